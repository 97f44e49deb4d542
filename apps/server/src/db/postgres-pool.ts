import pg from 'pg';
import type { Log } from '../log';
import { StorageError } from './storage-failure';

/** The timeout is not the pool's, which would also cut short a wait for a busy connection. */
export class PostgresClient extends pg.Client {
  constructor(options?: pg.ClientConfig) {
    super({ ...options, connectionTimeoutMillis: 5_000, keepAlive: true, keepAliveInitialDelayMillis: 10_000 });
  }
}

/** Fails its queries at once. Ending it politely would wait for an answer. */
export const cutOff = (client: pg.Client): void => void client.connection.stream.destroy();

export type Pool = pg.Pool & { cutOffAll(): void };

/** A pool that outlives its database going away. While `isSilent`, it refuses at once, so that no request waits. */
export function createPool(connectionString: string, log: Log, isSilent = (): boolean => false): Pool {
  const pool = new pg.Pool({ connectionString, Client: PostgresClient });
  const clients = new Set<pg.Client>();
  // Without listeners, a connection that dies would end the process. Its queries fail by themselves.
  pool.on('error', () => undefined);
  const lent = new WeakSet<pg.PoolClient>();
  pool.on('acquire', (client) => lent.add(client));
  pool.on('release', (_, client) => lent.delete(client));
  pool.on('connect', (client) => {
    clients.add(client);
    client.on('error', (error) => log.warn({ err: error }, 'Lost a database connection'));
    // Drizzle never gives back a connection that dies at BEGIN, and ten of those would empty the pool for good.
    client.once('end', () => {
      clients.delete(client);
      if (!lent.has(client)) return;
      client.release(true);
      client.release = () => undefined;
    });
  });

  const connect = pool.connect.bind(pool);
  async function borrow(): Promise<pg.PoolClient> {
    if (isSilent()) throw new StorageError('unreachable', 'The database does not answer');
    return connect().catch((cause: Error) => {
      throw new StorageError('unreachable', 'Cannot connect', { cause });
    });
  }
  // The pool's own `query` passes a callback.
  pool.connect = ((callback?: (error?: Error, client?: pg.PoolClient) => void) =>
    callback ? void borrow().then((client) => callback(undefined, client), callback) : borrow()) as typeof connect;
  return Object.assign(pool, { cutOffAll: () => clients.forEach(cutOff) });
}
