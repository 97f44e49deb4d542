import { drizzle } from 'drizzle-orm/node-postgres';
import { StartupError } from '../config';
import type { Log } from '../log';
import { type Database, DRIZZLE_OPTIONS } from './database';
import { PostgresListener } from './postgres-listener';
import { createPool } from './postgres-pool';
import { reasonOf } from './storage-failure';

/** Only a server listens, and so holds the lock that keeps a restore away. */
export async function connectPostgres(connectionString: string, log: Log, isServer: boolean): Promise<Database> {
  const pool = createPool(connectionString, log, () => listener.isSilent);
  // A query has no time limit, since a backup takes long. The listener's silence is what ends those that hang.
  const listener: PostgresListener = new PostgresListener({ connectionString }, log, pool.cutOffAll);
  try {
    await (isServer ? listener.connect() : pool.query('select 1'));
  } catch (error) {
    throw new StartupError(`Cannot connect to the database at DATABASE_URL: ${reasonOf(error)}.`);
  }

  return {
    db: drizzle({ client: pool, ...DRIZZLE_OPTIONS }),
    isEmbedded: false,
    listen: (channel, hear) => listener.listen(channel, hear),
    isListening: () => listener.isListening,
    onListeningResumed: (catchUp) => listener.onResumed(catchUp),
    close: async () => void (await Promise.all([listener.close(), pool.end()])),
  };
}
