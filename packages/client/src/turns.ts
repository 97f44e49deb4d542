/** Runs changes one at a time, so that a second tap is judged with the first already stored, and tells of each. */
export class Turns {
  private readonly listeners = new Set<() => void>();
  private last: Promise<unknown> = Promise.resolve();

  readonly subscribe = (listener: () => void): (() => void) => {
    this.listeners.add(listener);
    return () => void this.listeners.delete(listener);
  };

  take<Result>(work: () => Promise<Result>): Promise<Result> {
    const result = this.last.then(work).finally(() => this.announce());
    this.last = result.catch(() => undefined);
    return result;
  }

  announce(): void {
    for (const listener of this.listeners) listener();
  }
}
