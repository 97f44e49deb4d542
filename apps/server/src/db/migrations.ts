import { fileURLToPath } from 'node:url';
import { sql } from 'drizzle-orm';
import { type MigrationMeta, readMigrationFiles } from 'drizzle-orm/migrator';
import { StartupError } from '../config';
import { type Db, only, rowsOf } from './database';
import { fillResults } from './fill-results';
import { reasonOf } from './storage-failure';
import { keepTriggers, type Trigger } from './triggers';
import { upgradeLogs } from './upgrade-logs';

export const MIGRATIONS_FOLDER = fileURLToPath(new URL('../../migrations', import.meta.url));

export const NEWER_DATA =
  'This data is from a newer version of Poker Companion, and has been left as it is. Install that version to use it.';

/** Migrations are known by their time stamps, since a checkout's line endings would change their hashes. */
export type Stamp = number;

export const knownMigrations = (): MigrationMeta[] => readMigrationFiles({ migrationsFolder: MIGRATIONS_FOLDER });

export async function appliedStamps(db: Db): Promise<Stamp[]> {
  const { isStarted } = only(
    await rowsOf<{ isStarted: boolean }>(
      db,
      sql`select to_regclass('drizzle.__drizzle_migrations') is not null as "isStarted"`,
    ),
  );
  if (!isStarted) return [];
  const rows = await rowsOf<{ stamp: string }>(
    db,
    sql`select created_at::text as stamp from drizzle.__drizzle_migrations order by id`,
  );
  return rows.map(({ stamp }) => Number(stamp));
}

/** What is left to run after `applied`. Refuses a history that is not the start of ours. */
export function pendingAfter(applied: Stamp[], known: MigrationMeta[]): MigrationMeta[] {
  if (applied.some((stamp, index) => stamp !== known[index]?.folderMillis)) throw new StartupError(NEWER_DATA);
  return known.slice(applied.length);
}

/** Servers that start together take turns. The lock ends with the transaction. */
export async function lockMigrations(tx: Db): Promise<void> {
  await tx.execute(sql`select pg_advisory_xact_lock(hashtext('migrations'))`);
}

/** Runs every pending migration or, if one fails, none. */
export async function migrate(db: Db, known: MigrationMeta[]): Promise<void> {
  await db.transaction(async (tx) => {
    await lockMigrations(tx);
    const pending = pendingAfter(await appliedStamps(tx), known);
    await applyMigrations(tx, pending).catch((error: unknown) => {
      throw new StartupError(`The database could not be upgraded, and has been left as it was: ${reasonOf(error)}.`);
    });
  });
}

/** Steps that need the rules. A migration names one with a statement that is only this comment. */
const IN_CODE: Record<string, (tx: Db) => Promise<void>> = {
  '-- In code: upgradeLogs': upgradeLogs,
  '-- In code: fillResults': fillResults,
};

/** Keeps its record where Drizzle's own migrator does, which can neither join a transaction nor stop partway. */
export async function applyMigrations(tx: Db, migrations: MigrationMeta[]): Promise<void> {
  if (migrations.length === 0) return;
  // They would hold on to columns that are about to change. The server declares its own when it starts.
  await keepTriggers(tx, []);
  await tx.execute(sql`create schema if not exists drizzle`);
  await tx.execute(
    sql`create table if not exists drizzle.__drizzle_migrations (id serial primary key, hash text not null, created_at bigint)`,
  );
  for (const { sql: statements, hash, folderMillis } of migrations) {
    for (const statement of statements) await (IN_CODE[statement.trim()]?.(tx) ?? tx.execute(sql.raw(statement)));
    await tx.execute(
      sql`insert into drizzle.__drizzle_migrations (hash, created_at) values (${hash}, ${folderMillis})`,
    );
  }
}

/** Servers that start together take turns. */
export function declareTriggers(db: Db, triggers: Trigger[]): Promise<void> {
  return db.transaction(async (tx) => {
    await lockMigrations(tx);
    await keepTriggers(tx, triggers);
  });
}
