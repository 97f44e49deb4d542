import type { Config } from './config';
import type { Log } from './log';

/** Longer than the 10 s that `fetch` allows for connecting, so a call that runs out of time had reached its service. */
const TIMEOUT_MS = 15_000;
const GRACE_AT_STOP_MS = 2_000;

/** The service may have done what it was asked. */
export class Unanswered extends Error {}

/** The way to other people's services. Each call has a deadline, and none outlives the server. */
export class Outside {
  private readonly calls = new Map<AbortController, Promise<unknown>>();
  private readonly errands = new Set<Promise<unknown>>();
  private readonly timeoutMs: number;
  private isStopped = false;

  constructor(
    { env }: Config,
    private readonly log: Log,
  ) {
    this.timeoutMs = Number(env.SERVICE_TIMEOUT_MS) || TIMEOUT_MS;
  }

  /** `work` must end when its signal fires. */
  async call<Result>(work: (signal: AbortSignal) => Promise<Result>): Promise<Result> {
    if (this.isStopped) throw stopping();
    const control = new AbortController();
    // not-words: for the log
    const timer = setTimeout(() => control.abort(new Unanswered(`No answer in ${this.timeoutMs} ms`)), this.timeoutMs);
    try {
      const result = work(control.signal);
      this.calls.set(control, result);
      return await result;
    } catch (error) {
      throw control.signal.reason ?? error;
    } finally {
      clearTimeout(timer);
      this.calls.delete(control);
    }
  }

  /** The deadline covers the reply's body too. */
  readonly fetch = (url: string | URL, init?: RequestInit): Promise<Response> =>
    this.call(async (signal) => {
      const response = await fetch(url, { ...init, signal });
      await response.clone().arrayBuffer();
      return response;
    });

  /** Lets a request answer before `errand` is done. If it fails, `complaint` is logged. */
  inBackground(errand: Promise<unknown>, complaint: string): void {
    const watched = errand
      .catch((error: unknown) => this.log.warn({ err: error }, complaint))
      .finally(() => this.errands.delete(watched));
    this.errands.add(watched);
  }

  /** Gives the calls under way a moment to finish, and cuts off the rest. */
  async stop(): Promise<void> {
    this.isStopped = true;
    const timer = setTimeout(() => {
      for (const control of this.calls.keys()) control.abort(stopping());
    }, GRACE_AT_STOP_MS);
    await Promise.allSettled([...this.calls.values(), ...this.errands]);
    clearTimeout(timer);
  }
}

const stopping = (): Error => new Error('The server is stopping');
