import { sql } from 'drizzle-orm';
import type { MigrationMeta } from 'drizzle-orm/migrator';
import { StartupError } from '../../config';
import { type Database, type Db, only, rowsOf, SERVING_LOCK } from '../database';
import { applyMigrations, knownMigrations, lockMigrations, pendingAfter } from '../migrations';
import { dropEverything, holdsData, listTables, type Table, withBareTables } from './catalog';
import { type Header, readBatches, verifyBackupFile } from './file';
import { backupsIn, keepBackup } from './kept';

export const SERVER_IS_RUNNING = 'A server is using this data. Stop it, restore, and start it again.';

interface Restoring {
  path: string;
  dataDir: string;
  overwrite?: boolean;
  known?: MigrationMeta[];
}

export interface Restored {
  madeAt: string;
  /** Where the data that was replaced has been saved. */
  previous: string | null;
  /** Tables in the backup that no migration makes, such as an operator's own. */
  leftOut: string[];
}

/** Rebuilds the schema as the backup knew it, loads the rows and migrates onward, all in one transaction. */
export async function restoreBackup(
  database: Database,
  { path, dataDir, overwrite, known = knownMigrations() }: Restoring,
): Promise<Restored> {
  const header = await verifyBackupFile(path);
  const later = pendingAfter(header.migrations, known);

  return database.db.transaction(async (tx) => {
    const lock = sql`select pg_try_advisory_xact_lock(${sql.raw(SERVING_LOCK)}) as "isAlone"`;
    if (!only(await rowsOf<{ isAlone: boolean }>(tx, lock)).isAlone) throw new StartupError(SERVER_IS_RUNNING);
    await lockMigrations(tx);
    if (!overwrite && (await holdsData(tx))) {
      throw new StartupError('There is data here already. To replace it, add --overwrite; a copy of it will be kept.');
    }
    const previous = await keepBackup(
      database.isEmbedded ? { ...database, db: tx } : database,
      backupsIn(dataDir),
      'before-restore',
    );

    await dropEverything(tx);
    await applyMigrations(tx, known.slice(0, header.migrations.length));
    const tables = await listTables(tx);
    await withBareTables(tx, () => loadRows(tx, path, header, tables));
    await tx.execute(sql`select setval(to_regclass(quote_ident(key)), value::bigint)
      from json_each_text(${JSON.stringify(header.sequences)}::text::json)`);
    await applyMigrations(tx, later);
    for (const { name } of await listTables(tx)) await tx.execute(sql`analyze ${sql.identifier(name)}`);
    const leftOut = Object.keys(header.tables).filter((name) => !tables.some((table) => table.name === name));
    return { madeAt: header.madeAt, previous, leftOut };
  });
}

async function loadRows(tx: Db, path: string, header: Header, tables: Table[]): Promise<void> {
  for (const { name, columns } of tables) {
    if (String(header.tables[name]) !== String(columns)) {
      throw new StartupError(
        `The backup’s table ${name} was altered by hand, and cannot be loaded. Nothing was changed.`,
      );
    }
    // Rows that a migration puts in are in the backup too.
    await tx.execute(sql`delete from ${sql.identifier(name)}`);
  }
  for await (const { table: name, rowsJson } of readBatches(path)) {
    const columns = tables.find((table) => table.name === name)?.writable.map((column) => sql.identifier(column));
    if (!columns) continue;
    const table = sql`public.${sql.identifier(name)}`;
    const fields = columns.map((column) => sql`(saved).${column}`);
    // `offset 0` has each row parsed once, and not once for each of its fields.
    await tx.execute(sql`insert into ${table} (${sql.join(columns, sql`, `)}) overriding system value
      select ${sql.join(fields, sql`, `)}
      from (select value::${table} as saved from json_array_elements_text(${rowsJson}::text::json) offset 0) parsed`);
  }
}
