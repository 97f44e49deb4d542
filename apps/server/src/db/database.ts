import { type SQL, sql } from 'drizzle-orm';
import type { PgDatabase, PgQueryResultHKT } from 'drizzle-orm/pg-core';

/** A database or a transaction. The embedded database has one connection, so a transaction must use only its own. */
export type Db = PgDatabase<PgQueryResultHKT>;

export interface Database {
  db: Db;
  isEmbedded: boolean;
  /** Hears `NOTIFY` from every process, this one included. */
  listen(channel: string, hear: (payload: string) => void): Promise<void>;
  isListening(): boolean;
  /** Called when listening resumes after a break, in which anything may have been missed. */
  onListeningResumed(catchUp: () => void): void;
  close(): Promise<void>;
}

/** Every running server shares this advisory lock, and a restore needs it alone. */
export const SERVING_LOCK = `hashtext('serving')`;

export const DRIZZLE_OPTIONS = { casing: 'snake_case' } as const;

/** The rows of hand-written SQL, which both drivers return in the same place. */
export async function rowsOf<Row>(db: Db, query: SQL): Promise<Row[]> {
  return ((await db.execute(query)) as { rows: Row[] }).rows;
}

/** The row of a query that cannot come back empty. */
export function only<Row>([row]: Row[]): Row {
  if (row === undefined) throw new Error('Expected a row');
  return row;
}

/** Sent to every listener if, and when, the transaction commits. A payload must stay under 8,000 bytes. */
export async function notify(db: Db, channel: string, payload: unknown): Promise<void> {
  await db.execute(sql`select pg_notify(${channel}, ${JSON.stringify(payload)})`);
}
