/** Keeps something slow and fallible showing the latest value: one write at a time, and none that repeats the last. */
export class Mirror<Value> {
  private writing = Promise.resolve();
  private latest = 0;
  private shown: string | undefined;

  constructor(
    private readonly write: (value: Value) => unknown,
    private readonly whatMatters: (value: Value) => unknown = (value) => value,
  ) {}

  show(value: Value): Promise<void> {
    const turn = ++this.latest;
    this.writing = this.writing
      .then(async () => {
        const wanted = JSON.stringify(this.whatMatters(value));
        if (turn !== this.latest || wanted === this.shown) return;
        this.forget();
        await this.write(value);
        this.shown = wanted;
      })
      // The system may refuse, as iOS does with Live Activities off. The next `show` tries again.
      .catch(() => undefined);
    return this.writing;
  }

  forget(): void {
    this.shown = undefined;
  }
}
