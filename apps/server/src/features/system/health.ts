import { sql } from 'drizzle-orm';
import { requireRoom, StorageError } from '../../db/storage-failure';
import type { Services } from '../../services';

const PATIENCE_MS = 3_000;

/** Whether the storage can be read and written, and its changes heard. */
export class Health {
  private isInDoubt = false;
  /** Shared, so that checks do not pile up on a database that hangs. */
  private probing: Promise<void> | null = null;

  constructor(private readonly services: Services) {}

  /** A database on a full disk still answers, so after a failure it must prove that it can write. */
  doubt(): void {
    this.isInDoubt = true;
  }

  /** Throws what is wrong. */
  check(): Promise<void> {
    this.probing ??= this.probe().finally(() => {
      this.probing = null;
    });
    const { probing } = this;
    return new Promise((resolve, reject) => {
      const giveUp = (): void => reject(new StorageError('unreachable', 'The database does not answer'));
      const timer = setTimeout(giveUp, PATIENCE_MS);
      probing.then(resolve, reject).finally(() => clearTimeout(timer));
    });
  }

  private async probe(): Promise<void> {
    const { config, database, db } = this.services;
    if (database.isEmbedded) requireRoom(config.dataDir);
    if (!database.isListening()) throw new StorageError('unreachable', 'The database’s notifications do not arrive');
    if (!this.isInDoubt) return void (await db.execute(sql`select 1`));
    // A new table's index needs new space at once, where a new row might fit in a page that is already there.
    await db.transaction((tx) => tx.execute(sql`create temp table probe (id int primary key) on commit drop`));
    this.isInDoubt = false;
  }
}
