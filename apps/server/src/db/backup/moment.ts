import { randomBytes } from 'node:crypto';
import { type SQL, sql } from 'drizzle-orm';
import { type Db, only, rowsOf } from '../database';
import { TRIGGER_PREFIX } from '../triggers';

/** A query for a table's rows as text, of those whose position on disk passes the test. */
export type RowsWhere = (table: string, isWanted: (ctid: SQL) => SQL) => SQL;

export const rowsNow: RowsWhere = (table, isWanted) =>
  sql`select (source.*)::text from ${sql.identifier(table)} source where ${isWanted(sql`ctid`)}`;

interface Moment {
  rowsWhere: RowsWhere;
  release(db: Db): Promise<unknown>;
}

/**
 * Keeps the tables readable as they are now, without the long transaction that would take the embedded database's one
 * connection. PostgreSQL never changes a row in place. So each row of this moment is either still where it was, with an
 * older transaction's id, or has since been updated or deleted, and then a trigger has put it aside with its position.
 */
export async function holdMoment(tx: Db, tables: string[]): Promise<Moment> {
  const name = `${TRIGGER_PREFIX}moment_${randomBytes(4).toString('hex')}`;
  const { xid } = only(await rowsOf<{ xid: string }>(tx, sql`select pg_current_xact_id()::xid::text as xid`));
  const isOlder = (row: string): SQL => sql.raw(`age(${row}.xmin) > age('${xid}'::xid)`);
  const [id, aside] = [sql.raw(name), sql.raw(`pg_temp.${name}`)];
  const triggers = tables.map(
    (table) => sql`create trigger ${id} after update or delete on ${sql.identifier(table)}
      for each row when (${isOlder('old')}) execute function ${id}();`,
  );
  // A crash leaves the triggers, and takes the setting and the table.
  await tx.execute(sql`do $all$ begin
    create table ${aside} (table_name text, place tid, saved text);
    perform set_config('backup.${id}', 'on', false);
    create function ${id}() returns trigger language plpgsql as $body$ begin
      if current_setting('backup.${id}', true) = 'on' then
        insert into ${aside} values (tg_table_name, old.ctid, old::text);
      end if;
      return null;
    end $body$;
    ${sql.join(triggers)}
  end $all$`);

  return {
    rowsWhere: (table, isWanted) => sql`${rowsNow(table, isWanted)} and ${isOlder('source')}
      union all select saved from ${aside} where table_name = ${table} and ${isWanted(sql`place`)}`,
    release: (db) =>
      db.execute(sql`do $$ begin drop function if exists ${id} cascade; drop table if exists ${aside}; end $$`),
  };
}
