import type { RefusalBody } from '@poker/contract';

/** A request that failed. Its message is fit to show a player. */
export class ApiError extends Error {
  readonly code: string;
  readonly field: string | undefined;
  /** When an edit clashes, what someone else has saved in the same fields. */
  readonly theirs: Record<string, unknown> | undefined;

  constructor(
    /** 0 when our server did not answer. */
    readonly status: number,
    { code, message, field, theirs }: RefusalBody,
  ) {
    super(message);
    this.code = code;
    this.field = field;
    this.theirs = theirs;
  }

  /** The server looked at the request and said no, so sending it again will not help. */
  get isRefusal(): boolean {
    return this.status >= 400 && this.status < 500;
  }
}
