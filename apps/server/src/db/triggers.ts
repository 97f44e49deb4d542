import { createHash } from 'node:crypto';
import { sql } from 'drizzle-orm';
import { type Db, rowsOf } from './database';

/** A trigger that the code declares, and that no migration holds. It keeps no data, so it can always be made anew. */
export interface Trigger {
  /** From `after` up to `execute function`. */
  firing: string;
  /** PL/pgSQL statements. */
  body: string;
}

/** A function so named is dropped, with its triggers, when a server starts that does not declare it. */
export const TRIGGER_PREFIX = 'declared_';

const nameOf = (trigger: Trigger): string =>
  TRIGGER_PREFIX + createHash('sha1').update(JSON.stringify(trigger)).digest('hex');

const definitionOf = (name: string, { firing, body }: Trigger): string => `
  create function ${name}() returns trigger language plpgsql as $body$ begin ${body} return null; end $body$;
  create trigger ${name} ${firing} execute function ${name}();`;

/** Leaves the database with exactly these declared triggers. Those that it has already are not touched. */
export async function keepTriggers(tx: Db, triggers: Trigger[]): Promise<void> {
  const wanted = new Map(triggers.map((trigger) => [nameOf(trigger), trigger]));
  const rows = await rowsOf<{ name: string }>(
    tx,
    sql`select proname as name from pg_proc where starts_with(proname, ${TRIGGER_PREFIX}) and pg_function_is_visible(oid)`,
  );
  const present = rows.map(({ name }) => name);
  const statements = [
    ...present.filter((name) => !wanted.has(name)).map((name) => `drop function ${name} cascade;`),
    ...[...wanted].filter(([name]) => !present.includes(name)).map((named) => definitionOf(...named)),
  ];
  if (statements.length > 0) await tx.execute(sql.raw(`do $all$ begin ${statements.join('\n')} end $all$`));
}
