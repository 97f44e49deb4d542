import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, createTournament, startTestServer } from '../../testing';
import { notifyOfWhatIsDue } from './timed-notices';

const HOUR_MS = 3_600_000;
const START = '2099-01-09T18:00:00.000Z';
let server;
let club;
let ana;
let ben;

beforeAll(async () => {
  server = await startTestServer();
  club = await createClub(server, ['Ana', 'Ben']);
  [ana, ben] = club.members;
  await club.host.api('PATCH /clubs/:clubId', { clubId: club.clubId, body: { timeZone: 'Europe/Paris' } });
  await ana.api('PATCH /me', { body: { timeZone: 'America/New_York' } });
  await ben.api('PATCH /me', { body: { timeZone: 'Europe/Berlin' } });
});
afterAll(() => server.stop());

async function heard({ api }, wanted) {
  const { items } = await api('GET /me/notifications');
  const isWanted = (item) => Object.entries(wanted).every(([name, value]) => item[name] === value);
  return items.filter(isWanted).map(({ body }) => body.replaceAll('\u202f', ' '));
}

/** As two servers would, at once. */
const checkAt = (ms) => Promise.all([0, 1].map(() => notifyOfWhatIsDue(server.services.db, new Date(ms))));

test('a reminder comes once, three hours before, to those with a seat, and follows a move and a cancellation', async () => {
  const night = await createTournament(club, { startsAt: START, capacity: 2 });
  for (const player of [ana, ana, club.host, ben]) await night.register(player);
  const { tournamentId } = night;
  const reminders = (person) => heard(person, { tournamentId, kind: 'reminders' });
  expect(await heard(ana, { tournamentId, kind: 'registration' })).toEqual([
    'You registered. It starts Fri, Jan 9, 1:00 PM (7:00 PM in Paris).',
  ]);

  await checkAt(Date.parse(START) - 3 * HOUR_MS - 1);
  expect(await reminders(ana)).toEqual([]);
  await checkAt(Date.parse(START) - 3 * HOUR_MS);
  await checkAt(Date.parse(START) - HOUR_MS);
  expect(await reminders(ana)).toEqual([expect.stringContaining('Jan 9, 1:00 PM')]);
  expect(await reminders(ben)).toEqual([]);

  const later = Date.parse(START) + 24 * HOUR_MS;
  await night.edit({ startsAt: new Date(later).toISOString() });
  expect(await reminders(ana)).toEqual([]);
  await checkAt(later - HOUR_MS);
  expect(await reminders(ana)).toEqual([expect.stringContaining('Jan 10, 1:00 PM')]);
  const actionId = await night.act({ type: 'cancel' });
  await checkAt(later - HOUR_MS);
  expect(await reminders(ana)).toEqual([]);

  await night.act({ type: 'undo', actionId });
  const [latest] = await heard(ana, { tournamentId, kind: 'registration' });
  expect(latest).toBe('This tournament is back on: Sat, Jan 10, 1:00 PM (7:00 PM in Paris).');
});

test('whoever has only just registered is not reminded', async () => {
  const night = await createTournament(club, { startsAt: new Date(Date.now() + HOUR_MS).toISOString() });
  await night.register(ana);
  await checkAt(Date.now());
  expect(await heard(ana, { tournamentId: night.tournamentId, kind: 'reminders' })).toEqual([]);
});

test('a waiter is told once when entries close, by staff or by the clock, and not once they reopen', async () => {
  const night = await createTournament(club, { capacity: 2, closingLevel: 1 });
  for (const player of [ana, club.host, ben]) await night.register(player);
  const told = () => heard(ben, { tournamentId: night.tournamentId, kind: 'registration' });
  await night.sync([...[ana, club.host].map(({ playerId }) => ({ type: 'checkIn', playerId })), { type: 'start' }]);
  const actionId = randomUUID();
  await night.act({ id: actionId, type: 'closeEntries' });
  const receipt = 'You joined the waitlist. You’ll be told if a seat comes free.';
  expect(await told()).toEqual(['Entries have closed before a seat came free for you.', receipt]);
  await night.act({ type: 'undo', actionId });
  await checkAt(Date.now());
  expect(await told()).toEqual([receipt]);
  await checkAt(Date.now() + 2 * HOUR_MS);
  expect(await told()).toHaveLength(2);
});

test('news and changed rules reach the other members once, and pinned news comes first', async () => {
  const { host, clubId } = club;
  const [closed, chips] = [randomUUID(), randomUUID()];
  const post = (postId, body) => host.api('PUT /clubs/:clubId/news/:postId', { clubId, postId, body: { body } });
  await post(closed, 'Closed on Friday');
  await post(closed, 'Closed next Friday');
  await post(chips, 'New chips');
  for (const body of ['No phones', 'No phones at the table'])
    await host.api('PUT /clubs/:clubId/rules', { clubId, body: { body } });
  await host.api('PATCH /clubs/:clubId/news/:postId', { clubId, postId: closed, body: { isPinned: true } });
  expect((await ana.api('GET /clubs/:clubId/news', { clubId })).items).toMatchObject([
    { id: closed, pinnedAt: expect.any(String), editedAt: expect.any(String) },
    { id: chips, pinnedAt: null, editedAt: null },
  ]);
  await host.api('DELETE /clubs/:clubId/news/:postId', { clubId, postId: chips });
  expect(await heard(ana, { kind: 'news' })).toEqual(['Closed next Friday']);
  expect(await heard(ana, { kind: 'rules' })).toEqual(['The house rules have changed.']);
  expect(await heard(host, { kind: 'news' })).toEqual([]);
});

test('the inbox has the latest word on an event, and a cancelled one stays on the calendar', async () => {
  const { host, clubId } = club;
  const key = { clubId, eventId: randomUUID() };
  const event = { title: 'Quiz', kind: 'meetup', place: '', startsAt: START, endsAt: '2099-01-09T22:00:00.000Z' };
  const told = () => heard(ben, { kind: 'calendar' });
  const save = (changes) =>
    host.api('PUT /clubs/:clubId/events/:eventId', { ...key, body: Object.assign(event, changes) }).then(told);
  expect(await save({})).toEqual(['New on the calendar: Quiz, Fri, Jan 9, 7:00 PM']);
  expect(await save({ title: 'Pub quiz' })).toEqual(['New on the calendar: Pub quiz, Fri, Jan 9, 7:00 PM']);
  expect(await save({ place: 'Crown' })).toEqual(['Pub quiz has moved: Fri, Jan 9, 7:00 PM · Crown']);
  expect(await save({ isCancelled: true })).toEqual(['Cancelled: Pub quiz, Fri, Jan 9, 7:00 PM · Crown']);
  const { events } = await ben.api('GET /clubs/:clubId/calendar', { clubId, query: { from: START, to: event.endsAt } });
  expect(events).toMatchObject([{ isCancelled: true }]);
  await host.api('DELETE /clubs/:clubId/events/:eventId', key);
  expect(await told()).toEqual(['Pub quiz has been taken off the schedule.']);
});

test('staff are told once of a reported message, and can read it after its deletion, until its author’s account goes', async () => {
  const { tournamentId } = await createTournament(club);
  const rude = await club.addMember('Rude');
  const said = await rude.api('POST /tournaments/:tournamentId/messages', { tournamentId, body: { body: 'Donkey' } });
  const key = { tournamentId, messageId: said.id };
  for (const { api } of [ana, ben]) await api('PUT /tournaments/:tournamentId/messages/:messageId/report', key);
  await rude.api('DELETE /tournaments/:tournamentId/messages/:messageId', key);
  const reported = async ({ api }) => (await api('GET /tournaments/:tournamentId/lobby', { tournamentId })).reported;
  expect(await heard(club.host, { kind: 'reports' })).toHaveLength(1);
  expect(await reported(club.host)).toMatchObject([{ body: 'Donkey', deleted: true }]);
  expect([await heard(ben, { kind: 'reports' }), await reported(ben)]).toEqual([[], []]);
  await rude.api('DELETE /me');
  expect([await heard(club.host, { kind: 'reports' }), await reported(club.host)]).toEqual([[], []]);
});
