import { PGlite } from '@electric-sql/pglite';
import { drizzle } from 'drizzle-orm/pglite';
import { expect, onTestFinished, test } from 'vitest';
import { applyMigrations, knownMigrations } from '../../db/migrations';
import { followingOf } from './series';

const BEFORE_SERIES = 20;

test('an upgrade makes a series of the weeks that were scheduled together, and of nothing else', async () => {
  const client = new PGlite();
  onTestFinished(() => client.close());
  const db = drizzle(client, { casing: 'snake_case' });
  const apply = (from, to) => db.transaction((tx) => applyMigrations(tx, knownMigrations().slice(from, to)));
  await apply(0, BEFORE_SERIES);
  // The clocks go forward on 25 March 2040. The third week was deleted, and the fifth moved to a Thursday.
  await client.exec(`
    create function pg_temp.id(name text) returns uuid language sql as 'select md5(name)::uuid';
    insert into clubs (id, name, time_zone, currency)
    select pg_temp.id(name), name, 'Europe/London', 'GBP' from unnest(array['ours', 'theirs']) name;
    insert into tournaments (id, club_id, name, starts_at, created_at, last_action_id, capacity, settings, summary, status)
    select pg_temp.id(name), pg_temp.id(club), name, starts::timestamptz, made::timestamptz, pg_temp.id(log), 9, '{}', '{}', 'scheduled'
    from (values
      ('First', 'ours', '2040-03-13 19:30Z', '2040-01-01', 'log'), ('Second', 'ours', '2040-03-20 19:30Z', '2040-01-01', 'log'),
      ('Fourth', 'ours', '2040-04-03 18:30Z', '2040-01-01', 'log'), ('Fifth', 'ours', '2040-04-12 18:30Z', '2040-01-01', 'log'),
      ('Alone', 'ours', '2040-03-27 18:30Z', '2040-01-02', 'log'), ('Theirs', 'theirs', '2040-03-27 18:30Z', '2040-01-01', 'log'),
      ('Imported', 'ours', '2030-01-01 19:00Z', '2040-01-03', null), ('Imported too', 'ours', '2030-01-08 19:00Z', '2040-01-03', null)
    ) t (name, club, starts, made, log);`);
  await apply(BEFORE_SERIES, BEFORE_SERIES + 1);

  const { rows } = await client.query('select id, name from tournaments where series_id notnull order by starts_at');
  expect(rows.map(({ name }) => name)).toEqual(['First', 'Second', 'Fourth', 'Fifth']);
  const following = await followingOf(db, rows[1].id);
  expect(following.map(({ weeks }) => weeks).sort()).toEqual([2, 3]);
});
