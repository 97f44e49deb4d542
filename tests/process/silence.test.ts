import { once } from 'node:events';
import { connect, createServer } from 'node:net';
import { expect, onTestFinished } from 'vitest';
import { apiFor, createClub, createTournament, listen } from '../../apps/server/src/testing';
import { launch, newStorage, onEmbedded, onPostgres } from './support';

const eventually = (read) => expect.poll(read, { timeout: 20_000 });
const healthOf = async ({ url }) => (await fetch(`${url}/api/health`)).status;

/** Passes connections on to `address`, and can drop or silence them as a bad network would. */
async function wireTo(address) {
  const target = new URL(address);
  const lines = new Set();
  let isDead = false;
  const proxy = createServer((near) => {
    const far = connect(target.port, target.hostname);
    const line = { isSilent: isDead, isListener: false, drop: () => [near.destroy(), far.destroy()] };
    lines.add(line);
    near.on('data', (bytes) => {
      line.isListener ||= bytes.includes('listen "');
      if (!line.isSilent) far.write(bytes);
    });
    far.on('data', (bytes) => line.isSilent || near.write(bytes));
    for (const socket of [near, far]) socket.on('error', line.drop).on('close', line.drop);
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => {
    proxy.close();
    for (const line of lines) line.drop();
  });
  return {
    url: Object.assign(new URL(address), { port: proxy.address().port }).href.replace(/\/$/, ''),
    silence(isChosen) {
      for (const line of lines) line.isSilent ||= isChosen(line);
    },
    setDead(value) {
      isDead = value;
      this.silence(() => value);
    },
    dropPooled() {
      for (const line of lines) if (!line.isListener) line.drop();
    },
  };
}

/** Staff write through one server, and a phone listens on another, whose line to the database is `wire`. */
async function twoServers() {
  const storage = await newStorage();
  const wire = await wireTo(storage.databaseUrl);
  const [near, far] = [await launch(storage), await launch({ ...storage, databaseUrl: wire.url })];
  const club = await createClub(near, ['Ann', 'Bo']);
  const night = await createTournament(club);
  const phone = await listen(far, club.host, `tournament:${night.tournamentId}`);
  onTestFinished(phone.stop);
  return { wire, far, club, night, phone };
}

onPostgres('every message reaches the other server’s phones while its pooled connections are dropped', async () => {
  const { wire, club, night, phone } = await twoServers();
  const { tournamentId } = night;
  const sent = [];
  for (let count = 0; count < 45; count++) {
    const author = [club.host, ...club.members][count % 3];
    const body = { body: `Message ${count}` };
    sent.push((await author.api('POST /tournaments/:tournamentId/messages', { tournamentId, body })).id);
    if (count % 3 === 0) wire.dropPooled();
  }
  await eventually(() => phone.ofType('chat').map(({ messageId }) => messageId)).toEqual(sent);
});

onPostgres('a silent listener is replaced, and a silent database is a 503 until it answers again', async () => {
  const { wire, far, club, night, phone } = await twoServers();
  wire.silence(({ isListener }) => isListener);
  // Joining again is a phone's cue to fetch what it missed.
  await eventually(() => phone.joined.length).toBe(2);
  await night.act({ type: 'start' });
  await eventually(() => phone.ofType('clock').length).toBe(1);

  wire.setDead(true);
  const requests = Array.from({ length: 30 }, () => apiFor(far, club.host.token)('GET /me').catch((error) => error));
  for (const error of await Promise.all(requests)) expect(error).toMatchObject({ status: 503 });
  expect(await healthOf(far)).toBe(503);
  wire.setDead(false);
  await eventually(() => healthOf(far)).toBe(200);
});

onEmbedded('a phone keeps a quiet connection, and gives up a silent one', async () => {
  const server = await launch(await newStorage());
  const { host } = await createClub(server);
  const wire = await wireTo(server.url);
  const [quiet, cutOff] = [await listen(server, host, `user:${host.id}`), await listen(wire, host)];
  onTestFinished(() => Promise.all([quiet.stop(), cutOff.stop()]));
  wire.silence(() => true);
  await eventually(() => cutOff.isConnected).toBe(false);
  expect(quiet).toMatchObject({ isConnected: true, joined: [`user:${host.id}`] });
});
