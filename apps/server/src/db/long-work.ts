import { setImmediate, setTimeout } from 'node:timers/promises';
import pLimit from 'p-limit';
import type { Log } from '../log';
import type { Database, Db } from './database';

/** Runs a short part of some long work. */
export type Step = <Result>(part: (tx: Db) => Promise<Result>) => Promise<Result>;
type Work<Result> = (step: Step) => Promise<Result>;

const TAKE_BACK_AGAIN_MS = 1_000;

/**
 * For what takes a club seconds, as an import may. On PostgreSQL it is one transaction. On the embedded database that
 * would take the only connection from every other club, so each step commits by itself and others are served in between.
 * That database has one process, which can therefore keep everyone from seeing a write that is half done.
 */
export class LongWork {
  private readonly inTurn = pLimit(1);
  private writing: { clubId: string; ended: Promise<unknown> } | null = null;

  constructor(
    private readonly database: Database,
    private readonly log: Log,
  ) {}

  read<Result>(work: Work<Result>): Promise<Result> {
    const { db, isEmbedded } = this.database;
    if (isEmbedded) return this.inTurn(() => work(this.step));
    return db.transaction((tx) => work((part) => part(tx)), { isolationLevel: 'repeatable read' });
  }

  /** `takeBack` removes what a failed write left. Its caller must also do that at start-up, for a process that was killed. */
  write<Result>(clubId: string, work: Work<Result>, takeBack: () => Promise<unknown>): Promise<Result> {
    const { db, isEmbedded } = this.database;
    if (!isEmbedded) return db.transaction((tx) => work((part) => part(tx)));
    return new Promise((resolve, reject) => {
      void this.inTurn(async () => {
        const ended = work(this.step).then(resolve, (error: unknown) => {
          reject(error);
          return this.insistOn(takeBack);
        });
        this.writing = { clubId, ended };
        await ended;
        this.writing = null;
      });
    });
  }

  /** For one transaction that changes so much that a read in steps must not have it in its midst. */
  between<Result>(write: () => Promise<Result>): Promise<Result> {
    return this.database.isEmbedded ? this.inTurn(write) : write();
  }

  /** Resolves once no write is half done to a club that the caller `maySee`. */
  async whole(maySee: (clubId: string) => boolean | Promise<boolean> = () => true): Promise<void> {
    for (let write = this.writing; write && (await maySee(write.clubId)); write = this.writing) await write.ended;
  }

  private readonly step: Step = async (part) => {
    // Awaiting the embedded database never yields to the event loop.
    await setImmediate();
    return this.database.db.transaction(part);
  };

  private async insistOn(takeBack: () => Promise<unknown>): Promise<void> {
    try {
      await takeBack();
    } catch (error) {
      this.log.error({ err: error }, 'Could not take back an unfinished write, and will try again');
      await setTimeout(TAKE_BACK_AGAIN_MS, undefined, { ref: false });
      return this.insistOn(takeBack);
    }
  }
}
