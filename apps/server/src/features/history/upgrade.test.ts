import { PGlite } from '@electric-sql/pglite';
import { drizzle } from 'drizzle-orm/pglite';
import { expect, onTestFinished, test } from 'vitest';
import { applyMigrations, knownMigrations, migrate } from '../../db/migrations';

const BEFORE_RECONCILING = 6;

test('an upgrade tells which guests came with results and which nights were made by hand, and keeps claims', async () => {
  const client = new PGlite();
  onTestFinished(() => client.close());
  const db = drizzle(client);
  await db.transaction((tx) => applyMigrations(tx, knownMigrations().slice(0, BEFORE_RECONCILING)));
  await client.exec(`
    create function pg_temp.id(name text) returns uuid language sql as 'select md5(name)::uuid';
    insert into clubs (id, name, time_zone, currency) values (pg_temp.id('club'), 'Club', 'UTC', 'EUR');
    insert into imports (id, club_id, label, guest_ids)
    values (pg_temp.id('import'), pg_temp.id('club'), 'Sheet', array[pg_temp.id('Imported'), pg_temp.id('Idle')]);
    insert into players (id, club_id, name, status, since)
    select pg_temp.id(name), pg_temp.id('club'), name, 'active', since::timestamptz
    from (values ('Added', '2026-01-01'), ('Idle', '2026-01-02'), ('Imported', '2026-01-02'), ('Typed', '2026-01-03')) p (name, since);
    insert into tournaments (id, club_id, name, starts_at, capacity, settings, summary, status, import_id, clock_version, created_at)
    select pg_temp.id(name), pg_temp.id('club'), name, now(), 2, '{}', '{}', 'finished', pg_temp.id(import), version, made::timestamptz
    from (values ('Corrected', 'import', 2, '2026-01-02'), ('Entered', null, 1, '2026-01-03'), ('Untouched', 'import', 1, '2026-01-02'))
      t (name, import, version, made);
    insert into entries (tournament_id, player_id, version)
    select pg_temp.id('Entered'), id, 1 from players where name <> 'Idle';
    insert into claims values (pg_temp.id('Added'), pg_temp.id('Typed'));`);

  await migrate(db, knownMigrations());
  const column = async (query) => (await client.query(query, [], { rowMode: 'array' })).rows.flat();
  expect(await column('select name from players where is_from_results order by name')).toEqual(['Imported', 'Typed']);
  expect(await column('select name from tournaments where is_hand_made order by name')).toEqual([
    'Corrected',
    'Entered',
  ]);
  expect(await column('select status from claims')).toEqual(['waiting']);
});
