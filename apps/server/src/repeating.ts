/**
 * Runs `work`, which must not throw, at each interval that does not find it still running. The returned function
 * ends that, and waits for the last run.
 */
export function repeatEvery(intervalMs: number, work: () => Promise<unknown>): () => Promise<void> {
  let running: Promise<unknown> | null = null;
  const timer = setInterval(() => {
    running ??= work().finally(() => {
      running = null;
    });
  }, intervalMs).unref();
  return async () => {
    clearInterval(timer);
    await running;
  };
}
