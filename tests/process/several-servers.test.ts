import { once } from 'node:events';
import { connect, createServer } from 'node:net';
import { Live, refetchHeld, updateHeld } from '@poker/client';
import { QueryClient, QueryObserver } from '@tanstack/query-core';
import { expect, onTestFinished } from 'vitest';
import { apiFor, createClub, createTournament, listen } from '../../apps/server/src/testing';
import { startCluster } from '../../scripts/postgres';
import { launch, newStorage, onPostgres } from './support';

const eventually = (read) => expect.poll(read, { timeout: 30_000 });

async function watch(server, person, ...groups) {
  const heard = await listen(server, person, ...groups);
  onTestFinished(heard.stop);
  return heard;
}

/** Hands each new connection to the next server in turn, with no memory of who came before. */
async function balancer(servers) {
  let turn = 0;
  const open = new Map();
  const proxy = createServer((phone) => {
    const server = servers[turn++ % servers.length];
    const onward = connect(new URL(server.url).port, '127.0.0.1');
    for (const socket of [phone, onward]) socket.on('error', () => [phone.destroy(), onward.destroy()]);
    phone.pipe(onward).pipe(phone);
    open.set(phone, server);
    phone.on('close', () => open.delete(phone));
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => void proxy.close());
  const loadOf = (server) => [...open.values()].filter((other) => other === server).length;
  return {
    url: `http://127.0.0.1:${proxy.address().port}`,
    busiest: () => servers.toSorted((a, b) => loadOf(b) - loadOf(a))[0],
  };
}

/** A tournament on screen, held and kept up to date by the app's own code. */
async function follow({ api, hub }, { token }, tournamentId) {
  const [cache, queryKey] = [new QueryClient(), [tournamentId]];
  const queryFn = () => apiFor(api, token)('GET /tournaments/:tournamentId', { tournamentId });
  const screen = new QueryObserver(cache, { queryKey, queryFn, retry: true, retryDelay: 100 });
  const live = new Live({
    serverUrl: hub.url,
    token,
    onJoined: () => refetchHeld(cache, () => true),
    onEvent: (event) =>
      event.type === 'tournament'
        ? updateHeld(cache, queryKey, event)
        : event.type === 'stale' && refetchHeld(cache, () => true),
  });
  onTestFinished(screen.subscribe(() => undefined));
  onTestFinished(() => live.stop());
  live.watch(`tournament:${tournamentId}`);
  await live.start();
  return screen;
}

onPostgres('two servers share a night: actions cross, notices come once, and a removal holds on both', async () => {
  const storage = await newStorage();
  const [one, two] = await Promise.all([launch(storage), launch(storage)]);
  const club = await createClub(one, ['Ana', 'Ben']);
  const { clubId, host, members } = club;
  const [ana, ben] = members;
  const night = await createTournament(club);
  const viaTwo = (person) => apiFor(two, person.token);
  const { tournamentId } = night;
  const group = `tournament:${tournamentId}`;
  const [anaOnOne, anaOnTwo, benOnOne, benOnTwo] = await Promise.all(
    members.flatMap((person) => [watch(one, person, group), watch(two, person, group)]),
  );

  await night.sync([ana, ben, host].map(({ playerId }) => ({ type: 'checkIn', playerId })));
  // Each server in turn, so that each must catch its fold up with the other's action.
  for (const [seatNo, api] of [host.api, viaTwo(host), host.api, viaTwo(host)].entries()) {
    const body = { id: crypto.randomUUID(), type: 'seat', playerId: ana.playerId, tableNo: 1, seatNo: seatNo + 1 };
    await api('POST /tournaments/:tournamentId/actions', { tournamentId, body });
  }
  await ben.api('POST /tournaments/:tournamentId/messages', { tournamentId, body: { body: 'Good luck' } });
  const noticesOf = (phone) =>
    phone
      .ofType('notification')
      .flatMap(({ notification }) => (notification.kind === 'newTournaments' ? [] : notification.body));
  const expectedNotices = ['Ben: Good luck', ...[1, 2, 3, 4].map((seat) => `Your seat: Table 1 · Seat ${seat}`)];
  for (const phone of [anaOnOne, anaOnTwo]) {
    await eventually(() => noticesOf(phone).sort()).toEqual(expectedNotices);
    await eventually(() => phone.ofType('tournament').at(-1).entries).toMatchObject([{ name: 'Ana', seatNo: 4 }]);
    await eventually(() => phone.ofType('chat')).toMatchObject([{ message: { body: 'Good luck' } }]);
  }

  const roster = async () =>
    (await viaTwo(ana)('GET /clubs/:clubId/players', { clubId })).items.map(({ name }) => name);
  expect(await roster()).toEqual(['Ana', 'Ben', 'Host']);
  await host.api('DELETE /clubs/:clubId/players/:playerId', { clubId, playerId: ben.playerId });
  expect(await roster()).toEqual(['Ana', 'Host']);
  await expect(viaTwo(ben)('GET /tournaments/:tournamentId', { tournamentId })).rejects.toMatchObject({ status: 404 });
  await night.act({ type: 'start' });
  await eventually(() => [anaOnOne, anaOnTwo].map((phone) => phone.ofType('clock').length)).toEqual([1, 1]);
  await night.act({ type: 'pause' });
  await eventually(() => [anaOnOne, anaOnTwo].map((phone) => phone.ofType('clock').length)).toEqual([2, 2]);
  expect([benOnOne.ofType('clock'), benOnTwo.ofType('clock')]).toEqual([[], []]);
  expect([noticesOf(anaOnOne).sort(), noticesOf(anaOnTwo).sort()]).toEqual([expectedNotices, expectedNotices]);
});

onPostgres(
  'every phone converges after PostgreSQL restarts, and after the server with most of them is killed',
  async () => {
    const cluster = await startCluster();
    onTestFinished(cluster[Symbol.dispose]);
    const storage = { ...(await newStorage()), databaseUrl: cluster.url };
    const servers = await Promise.all([launch(storage), launch(storage)]);
    const front = { api: await balancer(servers), hub: await balancer(servers) };
    const club = await createClub(front.api, ['Ana', 'Ben', 'Cat', 'Dev', 'Eve', 'Fay']);
    const night = await createTournament(club);
    await night.sync([...club.members.map(({ playerId }) => ({ type: 'checkIn', playerId })), { type: 'start' }]);
    const phones = await Promise.all(club.members.map((person) => follow(front, person, night.tournamentId)));

    async function knockOutAndConverge({ playerId }, playersLeft) {
      const id = crypto.randomUUID();
      await eventually(() => night.act({ id, type: 'eliminate', playerIds: [playerId] })).toBe(id);
      const { version, entries } = await night.view();
      await eventually(() => phones.map((phone) => phone.getCurrentResult().data)).toMatchObject(
        phones.map(() => ({ version, playersLeft, entries })),
      );
    }

    await knockOutAndConverge(club.members[0], 5);
    cluster.stop();
    cluster.start();
    await knockOutAndConverge(club.members[1], 4);
    await front.hub.busiest().stop('SIGKILL');
    await knockOutAndConverge(club.members[2], 3);
  },
);
