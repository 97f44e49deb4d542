import { randomUUID } from 'node:crypto';
import { createApi, Live } from '@poker/client';

export const PASSWORD = 'a long password';

export const apiFor = (server, token = null) =>
  createApi({ serverUrl: () => server.url, token: () => token, timeoutMs: 60_000 });

/** Returns `{ id, name, email, password, passCode, token, api }`. */
export async function signUp(server, name = 'Someone') {
  const email = `${randomUUID()}@example.com`;
  const { token } = await apiFor(server)('POST /auth/sign-up', {
    body: { email, password: PASSWORD, displayName: name },
  });
  const api = apiFor(server, token);
  const { id, passCode } = await api('GET /me');
  return { id, name, email, password: PASSWORD, passCode, token, api };
}

export async function verifyEmail({ api, email }, mail) {
  const link = await mail.untilLink(email, /Verify/);
  await api('POST /me/verified-email', { body: { code: new URL(link).searchParams.get('code') } });
}

/** A club with its owner, `host`, and a member for each name. Each person also has a `playerId`. */
export async function createClub(server, memberNames = [], fields = {}) {
  const owner = await signUp(server, 'Host');
  const { id: clubId } = await owner.api('POST /clubs', { body: { name: 'Friday Club', currency: 'EUR', ...fields } });
  const addPlayer = async (body) => (await owner.api('POST /clubs/:clubId/players', { clubId, body })).id;
  const admit = async (person) => ({ ...person, playerId: await addPlayer({ passCode: person.passCode }) });
  // In turn, because the order of joining numbers namesakes and picks an owner's successor.
  const members = [];
  for (const person of await Promise.all(memberNames.map((name) => signUp(server, name))))
    members.push(await admit(person));
  return {
    clubId,
    host: { ...owner, playerId: (await owner.api('GET /clubs/:clubId', { clubId })).myPlayerId },
    members,
    addMember: async (name) => admit(await signUp(server, name)),
    /** Returns the player id. */
    addGuest: (name) => addPlayer({ name }),
  };
}

/** A real SignalR client in `groups`, collecting what it hears in `events`. */
export async function listen(server, person, ...groups) {
  const heard = { events: [], joined: [], isConnected: false };
  const live = new Live({
    serverUrl: server.url,
    token: person?.token ?? null,
    onEvent: (event) => heard.events.push(event),
    onJoined: (group) => heard.joined.push(group),
    onConnectedChange: (isConnected) => Object.assign(heard, { isConnected }),
  });
  for (const group of groups) live.watch(group);
  await live.start();
  return Object.assign(heard, {
    ofType: (type) => heard.events.filter((event) => event.type === type),
    stop: () => live.stop(),
  });
}
