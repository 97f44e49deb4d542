import { getTableColumns } from 'drizzle-orm';
import type { PgInsertValue, PgTable } from 'drizzle-orm/pg-core';
import { portionsOf } from '../pacing';
import type { Db } from './database';

/** The embedded database's limit for one statement, which is half of PostgreSQL's. */
const MOST_PARAMETERS = 32_767;

/** Inserts any number of rows, skipping those whose key is taken. */
export async function insertAll<Table extends PgTable>(
  tx: Db,
  table: Table,
  rows: PgInsertValue<Table>[],
): Promise<void> {
  const size = Math.floor(MOST_PARAMETERS / Object.keys(getTableColumns(table)).length);
  for (const portion of portionsOf(rows, size, () => 1)) await tx.insert(table).values(portion).onConflictDoNothing();
}
