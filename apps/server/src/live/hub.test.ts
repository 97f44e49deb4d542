import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { HubConnectionBuilder, LogLevel } from '@microsoft/signalr';
import { applyUpdate } from '@poker/client';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { WebSocket } from 'ws';
import { apiFor, createClub, createTournament, listen, signUp, startTestServer } from '../testing';
import { HUB_LIMITS } from './limits';

let server;
let club;

beforeAll(async () => {
  server = await startTestServer();
  club = await createClub(server, ['Ana', 'Ben', 'Cat']);
});
afterAll(() => server.stop());

const eventually = (read) => expect.poll(read, { timeout: 20_000 });

async function watch(person, ...groups) {
  const heard = await listen(server, person, ...groups);
  onTestFinished(heard.stop);
  return heard;
}

/** The official client with its default settings, so it negotiates first. */
async function connectPlainly(token) {
  const hub = new HubConnectionBuilder()
    .withUrl(`${server.url}/hub`, { accessTokenFactory: () => token })
    .configureLogging(LogLevel.None)
    .build();
  await hub.start();
  onTestFinished(() => hub.stop());
  return hub;
}

test('starting the clock sends members a clock event, and only staff the log', async () => {
  const night = await createTournament(club);
  const groups = [`tournament:${night.tournamentId}`, `staff:${night.tournamentId}`];
  const member = await watch(club.members[0], ...groups);
  const staff = await watch(club.host, ...groups);
  await night.act({ type: 'start' });

  await eventually(() => member.ofType('clock')).toMatchObject([{ level: 0, status: 'running' }]);
  expect(member.ofType('clock')[0].levelEndsAt).toBe((await night.view()).levelEndsAt);
  await eventually(() => staff.ofType('actions')).toMatchObject([{ log: [{ seq: 2, action: { type: 'start' } }] }]);
  expect([member.joined, member.ofType('actions')]).toEqual([[groups[0]], []]);
});

test('updates carry only what changed, and bring a copy to what REST says', async () => {
  const night = await createTournament(club, { capacity: 2 });
  const first = await night.view();
  const heard = await watch(club.host, `tournament:${night.tournamentId}`);
  const [ana, ben] = club.members;
  await Promise.all(club.members.map(night.register));
  await night.edit({ name: 'Renamed', capacity: 3 });
  await night.sync([ana, ben].map(({ playerId }) => ({ type: 'checkIn', playerId })));
  const settled = (await night.view()).version;
  await eventually(() => heard.ofType('tournament').at(-1)?.figures.version).toBe(settled);
  await night.act({ type: 'seat', playerId: ana.playerId, tableNo: 2, seatNo: 5 });

  const { serverNow: _, entries, ...expected } = await night.view();
  const copy = () => heard.ofType('tournament').reduce(applyUpdate, first);
  await eventually(copy).toMatchObject(expected);
  expect(new Set(copy().entries)).toEqual(new Set(entries));
  expect(heard.ofType('tournament').at(-1)).toEqual(expect.not.objectContaining({ details: expect.anything() }));
  expect(heard.ofType('tournament').at(-1).entries).toMatchObject([{ name: 'Ana', tableNo: 2, seatNo: 5 }]);
  expect(applyUpdate(first, heard.ofType('tournament').at(-1))).toBeNull();
});

test('a pause sends no entry, and the finish only the last two, yet a copy ends as REST says', async () => {
  const night = await createTournament(club);
  const guests = ['Gus', 'Hal', 'Ivy', 'Jo'].map((name) => ({ id: randomUUID(), name }));
  const out = (index) => ({ type: 'eliminate', playerIds: [guests[index].id] });
  const checkIns = guests.map(({ id }) => ({ type: 'checkIn', playerId: id }));
  await night.sync([...checkIns, { type: 'start' }, { type: 'closeEntries' }, out(3), out(2)], guests);
  const first = await night.view();
  const heard = await watch(club.host, `tournament:${night.tournamentId}`);
  const copy = () => heard.ofType('tournament').reduce(applyUpdate, first);
  async function entriesSentBy(action) {
    await night.act(action);
    const { version, entries, lastKnockouts } = await night.view();
    await eventually(copy).toMatchObject({ version, lastKnockouts });
    expect(new Set(copy().entries)).toEqual(new Set(entries));
    return heard.ofType('tournament').at(-1).entries.length;
  }
  expect([await entriesSentBy({ type: 'pause' }), await entriesSentBy({ type: 'resume' })]).toEqual([0, 0]);
  expect(heard.ofType('tournament').at(-1).figures).not.toHaveProperty('lastKnockouts');
  expect(await entriesSentBy(out(1))).toBe(2);
  expect(await entriesSentBy({ type: 'undo', actionId: copy().lastActionId })).toBe(4);
});

test('a seated player is notified over the open connection', async () => {
  const night = await createTournament(club);
  const player = await club.addMember('Dev');
  const heard = await watch(player, `tournament:${night.tournamentId}`);
  await night.act({ type: 'checkIn', playerId: player.playerId });
  await night.act({ type: 'seat', playerId: player.playerId, tableNo: 2, seatNo: 5 });
  await eventually(() => heard.ofType('notification').map(({ notification }) => notification.body)).toEqual([
    expect.stringContaining('Table 2 · Seat 5'),
  ]);
});

test('a refused Join fails the invocation, and a bad token the connection', async () => {
  const { tournamentId } = await createTournament(club);
  const outsider = await connectPlainly((await signUp(server)).token);
  await expect(outsider.invoke('Join', `tournament:${tournamentId}`)).rejects.toThrow('We can’t find that tournament.');
  await expect(outsider.invoke('Join', `user:${club.host.id}`)).rejects.toThrow('We can’t find that group.');
  await expect(connectPlainly('not-a-token')).rejects.toThrow();
});

test('a removed member hears no more', async () => {
  const night = await createTournament(club);
  const group = `tournament:${night.tournamentId}`;
  const leaver = await club.addMember('Eve');
  const [removed, stayer] = [await watch(leaver, group), await watch(club.host, group)];
  await club.host.api('DELETE /clubs/:clubId/players/:playerId', { clubId: club.clubId, playerId: leaver.playerId });
  await eventually(() => server.services.groups.connectionsIn(group).length).toBe(1);
  await night.act({ type: 'start' });
  await eventually(() => stayer.ofType('clock').length).toBe(1);
  expect(removed.ofType('clock')).toEqual([]);
});

test('signing out closes that session’s socket and no other', async () => {
  const person = await signUp(server);
  const { token } = await apiFor(server)('POST /auth/sign-in', { body: person });
  const [phone, laptop] = [await connectPlainly(person.token), await connectPlainly(token)];
  await person.api('POST /auth/sign-out');
  await eventually(() => phone.state).toBe('Disconnected');
  expect(laptop.state).toBe('Connected');
  await expect(person.api('GET /me')).rejects.toMatchObject({ status: 401 });
});

test('the client reconnects after a restart and rejoins its groups', async () => {
  const night = await createTournament(club);
  const heard = await watch(club.host, `tournament:${night.tournamentId}`);
  await server.restart();
  await eventually(() => heard.joined.length).toBe(2);
  await night.act({ type: 'start' });
  await eventually(() => heard.ofType('clock').length).toBe(1);
});

test('a user’s sockets are limited, and closing one makes room', async () => {
  const { token } = await signUp(server);
  const open = async () => {
    const socket = new WebSocket(`${server.url}/hub?access_token=${token}`);
    onTestFinished(() => socket.terminate());
    await once(socket, 'open');
    return socket;
  };
  const sockets = await Promise.all(Array.from({ length: HUB_LIMITS.socketsPerUser }, open));
  await expect(open()).rejects.toThrow('429');
  expect((await connectPlainly(club.host.token)).state).toBe('Connected');
  sockets[0].close();
  await eventually(async () => (await open()).readyState).toBe(WebSocket.OPEN);
});

test('a socket’s groups and its rate of messages are limited', async () => {
  const night = await createTournament(club, { weeks: 52 });
  await createTournament(club, { weeks: 52 });
  const { items } = await club.host.api('GET /clubs/:clubId/tournaments', { clubId: club.clubId });
  const hub = await connectPlainly(club.host.token);
  // The user's own group is one of them.
  const joins = items.slice(0, HUB_LIMITS.groupsPerSocket - 1).map(({ id }) => hub.invoke('Join', `tournament:${id}`));
  await Promise.all(joins);
  await expect(hub.invoke('Join', `staff:${night.tournamentId}`)).rejects.toThrow('too many groups');

  const closed = new Promise((resolve) => hub.onclose(resolve));
  await Promise.allSettled(
    Array.from({ length: HUB_LIMITS.messagesPerSocket.most }, () => hub.send('Leave', 'club:x')),
  );
  expect((await closed).message).toContain('Too many messages');
});

test('a socket that signed out before its handshake is closed', async () => {
  const person = await signUp(server);
  const socket = new WebSocket(`${server.url}/hub?access_token=${person.token}`);
  await once(socket, 'open');
  await person.api('POST /auth/sign-out');
  socket.send('{"protocol":"json","version":1}\x1e');
  await eventually(() => socket.readyState).toBe(WebSocket.CLOSED);
});

test('a stream is refused and a cancellation ignored, and the connection carries on', async () => {
  const hub = await connectPlainly(club.host.token);
  const group = `club:${club.clubId}`;
  const refusal = await new Promise((error) => hub.stream('Join', group).subscribe({ error }));
  expect(refusal.message).toContain('No method of this hub returns a stream.');
  hub.stream('Join', group).subscribe({}).dispose();
  await hub.invoke('Join', group);
  await hub.invoke('Leave', group);
  expect(hub.state).toBe('Connected');
});

test('negotiation agrees on a version, and its id is good for one socket', async () => {
  const negotiate = async (query) => (await fetch(`${server.url}/hub/negotiate${query}`, { method: 'POST' })).json();
  const open = (id) => {
    const socket = new WebSocket(`${server.url}/hub?id=${id}`);
    onTestFinished(() => socket.terminate());
    return once(socket, 'open');
  };
  const [plain, latest] = [await negotiate(''), await negotiate('?negotiateVersion=7')];
  expect([plain.negotiateVersion, plain.connectionToken, latest.negotiateVersion]).toEqual([0, undefined, 1]);
  expect(await negotiate('?negotiateVersion=x')).toEqual({ error: expect.any(String) });
  await open(plain.connectionId);
  await open(latest.connectionToken);
  await expect(open(latest.connectionToken)).rejects.toThrow('409');
  await expect(open(latest.connectionId)).rejects.toThrow('404');
});
