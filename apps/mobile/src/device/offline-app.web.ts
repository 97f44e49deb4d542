/** Stores the app's files in the browser. Plain HTTP and some private windows allow no worker, and work without. */
export function keepAppOnDevice(): void {
  if (__DEV__) return;
  navigator.serviceWorker?.register(`${process.env.EXPO_BASE_URL ?? ''}/sw.js`).catch(() => undefined);
  // The worker keeps a language when it sees it fetched, and a first visit fetches it before there is a worker.
  navigator.serviceWorker?.addEventListener('controllerchange', () => {
    const scripts = performance.getEntriesByType('resource').filter(({ name }) => name.includes('/_expo/static/js/'));
    for (const { name } of scripts) fetch(name).catch(() => undefined);
  });
}
