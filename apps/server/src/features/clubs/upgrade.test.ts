import { PGlite } from '@electric-sql/pglite';
import { drizzle } from 'drizzle-orm/pglite';
import { expect, onTestFinished, test } from 'vitest';
import { applyMigrations, knownMigrations, migrate } from '../../db/migrations';
import { deliverInvitations } from './email-invitations';
import { answerInvitation, listInvitations, openInviteLink, renewInviteLink } from './invitations';
import { listFormerPlayers } from './membership';
import { addMemberByPass } from './passes';

const BEFORE_INVITATIONS_WERE_LISTED = 6;

test('an upgrade keeps pending invitations, and lets back nobody who left or was removed', async () => {
  const client = new PGlite();
  onTestFinished(() => client.close());
  const db = drizzle(client, { casing: 'snake_case' });
  await db.transaction((tx) => applyMigrations(tx, knownMigrations().slice(0, BEFORE_INVITATIONS_WERE_LISTED)));
  await client.exec(`
    create function pg_temp.id(name text) returns uuid language sql as 'select md5(name)::uuid';
    insert into clubs (id, name, time_zone, currency, invite_code) values (pg_temp.id('club'), 'Club', 'UTC', 'EUR', 'link');
    insert into users (id, email, is_email_verified, display_name, pass_code)
    select pg_temp.id(name), name || '@example.com', true, name, name
    from unnest(array['keen', 'slow', 'leaver', 'removed', 'newcomer']) name;
    insert into players (club_id, user_id, name, status, since)
    select pg_temp.id('club'), pg_temp.id(name), name, status, '2026-01-01'
    from (values ('keen', 'invited'), ('slow', 'invited'), ('leaver', 'left'), ('removed', 'removed')) p (name, status);
    insert into players (club_id, name, status)
    values (pg_temp.id('club'), 'guest', 'removed'), (pg_temp.id('club'), 'Deleted player', 'left');
    insert into email_invitations (club_id, email)
    values (pg_temp.id('club'), 'removed@example.com'), (pg_temp.id('club'), 'newcomer@example.com');`);
  await migrate(db, knownMigrations());

  const idOf = async (name) => (await client.query('select pg_temp.id($1)', [name])).rows[0].id;
  const clubId = await idOf('club');
  const pending = async () => (await listInvitations(db, clubId)).map(({ name }) => name);
  expect(await pending()).toEqual(['newcomer@example.com', 'removed@example.com', 'keen', 'slow']);
  expect((await listFormerPlayers(db, clubId)).map(({ name }) => name)).toEqual(['guest', 'leaver', 'removed']);

  await answerInvitation(db, await idOf('keen'), clubId, 'accept');
  await expect(openInviteLink(db, await idOf('removed'), 'link')).rejects.toMatchObject({ status: 403 });
  for (const name of ['removed', 'newcomer']) await deliverInvitations(db, `${name}@example.com`);
  await renewInviteLink(db, clubId);
  await addMemberByPass(db, clubId, 'leaver');

  const { rows } = await client.query('select name, status from players where user_id is not null', [], {
    rowMode: 'array',
  });
  expect(Object.fromEntries(rows)).toEqual({
    keen: 'active',
    slow: 'left',
    leaver: 'invited',
    removed: 'removed',
    newcomer: 'invited',
  });
});
