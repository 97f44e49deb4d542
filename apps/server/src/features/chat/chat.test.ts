import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { messages } from '../../db/schema/chat';
import { createClub, createTournament, listen, startTestServer } from '../../testing';

const MESSAGES = '/tournaments/:tournamentId/messages';
let server;

beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

async function newLobby() {
  const club = await createClub(server, ['Ana', 'Ben']);
  const { tournamentId } = await createTournament(club);
  const asks = (person) => ({
    ...person,
    say: (body, extra) => person.api(`POST ${MESSAGES}`, { tournamentId, body: { body, ...extra } }),
    on: (method, messageId, suffix = '', body = undefined) =>
      person.api(`${method} ${MESSAGES}/:messageId${suffix}`, { tournamentId, messageId, body }),
    page: (cursor) => person.api(`GET ${MESSAGES}`, { tournamentId, query: { cursor } }),
    lobby: () => person.api('GET /tournaments/:tournamentId/lobby', { tournamentId }),
  });
  const [host, ana, ben] = [club.host, ...club.members].map(asks);
  return { clubId: club.clubId, tournamentId, host, ana, ben };
}

test('a deleted message’s text leaves its quotes and the database, and watchers hear of it', async () => {
  const { tournamentId, ana, ben } = await newLobby();
  const heard = await listen(server, ben, `tournament:${tournamentId}`);
  onTestFinished(heard.stop);
  const { id } = await ana.say('a regrettable remark');
  expect(await ben.say('What?', { replyToId: id })).toMatchObject({
    replyTo: { authorName: 'Ana', body: 'a regrettable remark' },
  });
  await expect(ben.on('DELETE', id)).rejects.toMatchObject({ status: 403 });
  await ana.on('DELETE', id);

  expect((await ben.page()).items).toMatchObject([
    { replyTo: { deleted: true, body: '' } },
    { deleted: true, body: '' },
  ]);
  expect(JSON.stringify(await server.services.db.select().from(messages))).not.toContain('regrettable');
  await expect
    .poll(() => heard.ofType('chat').at(-1), { timeout: 20_000 })
    .toMatchObject({ messageId: id, message: { deleted: true } });
});

test('a second vote replaces the first, until the poll is closed', async () => {
  const { host, ana } = await newLobby();
  await expect(ana.say('Mine', { options: ['A', 'B'] })).rejects.toMatchObject({ status: 403 });
  await expect(host.say('One option', { options: ['A'] })).rejects.toMatchObject({ status: 400 });
  const { id } = await host.say('Food?', { options: ['Pizza', 'Curry'] });
  await ana.on('PUT', id, '/vote', { optionIndex: 0 });
  expect((await ana.on('PUT', id, '/vote', { optionIndex: 1 })).poll.options.map(({ votes }) => votes)).toEqual([0, 1]);
  await expect(ana.on('PUT', id, '/vote', { optionIndex: 2 })).rejects.toMatchObject({ status: 400 });
  await host.on('PATCH', id, '', { isClosed: true });
  await expect(ana.on('PUT', id, '/vote', { optionIndex: 0 })).rejects.toMatchObject({ code: 'poll-closed' });
});

test('unread counts others’ messages once each, until they are read', async () => {
  const { tournamentId, ana, ben } = await newLobby();
  const id = randomUUID();
  await ana.say('Hello', { id });
  const { seq } = await ana.say('Hello', { id });
  expect([(await ana.lobby()).unread, (await ben.lobby()).unread]).toEqual([0, 1]);
  await ben.api('PUT /tournaments/:tournamentId/lobby/read', { tournamentId, body: { seq } });
  expect((await ben.lobby()).unread).toBe(0);
});

test('a report reaches staff alone, who can mute; a block hides a person from one reader', async () => {
  const { clubId, host, ana, ben } = await newLobby();
  const { id } = await ana.say('Rude');
  await ben.on('PUT', id, '/report');
  expect([(await host.lobby()).reported.length, (await ben.lobby()).reported.length]).toEqual([1, 0]);
  await host.api('PUT /clubs/:clubId/players/:playerId/mute', { clubId, playerId: ana.playerId });
  await expect(ana.say('Again')).rejects.toMatchObject({ code: 'muted' });
  // A retry, after its reply was lost.
  expect((await ana.say('Rude', { id })).id).toBe(id);

  await ben.api('PUT /clubs/:clubId/players/:playerId/block', { clubId, playerId: ana.playerId });
  expect([(await ben.page()).items.length, (await host.page()).items.length]).toEqual([0, 1]);
  await ben.api('DELETE /me/blocks/:blockId', { blockId: (await ben.api('GET /me/blocks')).items[0].id });
  expect((await ben.page()).items).toHaveLength(1);
});

test('history comes in pages, and a flood is refused', async () => {
  const { ana } = await newLobby();
  for (let number = 1; number <= 60; number++) await ana.say(String(number));
  await expect(ana.say('61')).rejects.toMatchObject({ status: 429 });
  const first = await ana.page();
  const second = await ana.page(first.nextCursor);
  expect([first.items[0].body, first.items.length, second.items[0].body, second.nextCursor]).toEqual([
    '60',
    50,
    '10',
    null,
  ]);
});

test('another lobby’s message cannot be quoted or deleted from here', async () => {
  const [here, elsewhere] = [await newLobby(), await newLobby()];
  const { id } = await elsewhere.ana.say('Private');
  await expect(here.host.say('Quote', { replyToId: id })).rejects.toMatchObject({ status: 404 });
  await expect(here.host.say('Same id', { id })).rejects.toMatchObject({ status: 404 });
  await expect(here.host.on('DELETE', id)).rejects.toMatchObject({ status: 404 });
});

test('messages sent at once are each judged alone, and each counted once in a notice', async () => {
  const { clubId, tournamentId, host, ana, ben } = await newLobby();
  for (const { api } of [ana, ben]) await api('PUT /tournaments/:tournamentId/registration', { tournamentId });
  const welcome = await host.say('Welcome');
  await host.api('PUT /clubs/:clubId/players/:playerId/mute', { clubId, playerId: ben.playerId });
  const id = randomUUID();
  const outcomes = await Promise.allSettled([
    ana.say('Hello', { id }),
    ben.say('Let me speak'),
    ana.say('Hello', { id }),
    ana.say('Lost', { replyToId: randomUUID() }),
    ana.say('Thanks', { replyToId: welcome.id }),
    host.say('Cards at seven'),
  ]);
  expect(outcomes.map(({ reason }) => reason?.status ?? 200)).toEqual([200, 403, 200, 404, 200, 200]);

  const { items } = await ben.page();
  expect(items.map(({ body }) => body).sort()).toEqual(['Cards at seven', 'Hello', 'Thanks', 'Welcome']);
  const noticeOf = async ({ api }) =>
    (await api('GET /me/notifications')).items.find(({ kind }) => kind === 'chat').body;
  expect(await noticeOf(ben)).toBe(`4 new messages. ${items[0].authorName}: ${items[0].body}`);
  expect(await noticeOf(ana)).toBe('2 new messages. Host: Cards at seven');
  // The host has not entered, so hears only of the reply.
  expect(await noticeOf(host)).toBe('Ana: Thanks');
});

test('the filter turns down a message or a poll’s option, and stores neither', async () => {
  const { host, ana } = await newLobby();
  await expect(ana.say('fuck you')).rejects.toMatchObject({ status: 400, code: 'objectionable' });
  await expect(host.say('Pizza?', { options: ['Yes', 'Fuck off'] })).rejects.toMatchObject({ code: 'objectionable' });
  await ana.say('Dick flopped the nuts');
  expect((await ana.page()).items).toMatchObject([{ body: 'Dick flopped the nuts' }]);
});

test('staff edit their pinned news, but not over each other, and never a player’s words', async () => {
  const { host, ana } = await newLobby();
  const { id } = await host.say('Doors at 7', { isPinned: true });
  const edit = (messageId, body) => host.on('PATCH', messageId, '', { body, was: { body: 'Doors at 7' } });
  expect(await edit(id, 'Doors at 8')).toMatchObject({ body: 'Doors at 8', editedAt: expect.any(String) });
  await expect(edit(id, 'Doors at 9')).rejects.toMatchObject({ code: 'edit-clash' });
  const hers = await ana.say('Doors at 7');
  await host.on('PATCH', hers.id, '', { isPinned: true });
  await expect(edit(hers.id, 'Drinks on me')).rejects.toMatchObject({ code: 'not-host-news' });
});

test('a poll refuses two options that differ only in case or spacing', async () => {
  const { host } = await newLobby();
  const options = ['Thai curry', 'Pizza', ' thai  Curry'];
  await expect(host.say('Food?', { options })).rejects.toMatchObject({ status: 400, field: 'options' });
});
