import { randomBytes } from 'node:crypto';
import { unpackFollowed } from '@poker/rules/glance';
import { expect, onTestFinished } from 'vitest';
import { createClub, createTournament, startApns, startExpo } from '../../apps/server/src/testing';
import { launch, newStorage, onPostgres } from './support';

onPostgres('three servers on one database push each change of the clock to each phone once', async () => {
  const [apns, expo] = [await startApns(), await startExpo()];
  for (const { stop } of [apns, expo]) onTestFinished(() => void stop());
  const place = { ...(await newStorage()), settings: { ...apns.env, ...expo.env, PUSH_SETTLE_MS: '100' } };
  const servers = [await launch(place), await launch(place), await launch(place)];
  const club = await createClub(servers[0], ['Ana', 'Ben', 'Cy', 'Dee', 'Eve', 'Flo']);
  const tournament = await createTournament(club);
  await tournament.sync(club.members.map(({ playerId }) => ({ type: 'checkIn', playerId })));
  const phones = club.members.map(({ api, id }) => {
    return { api, token: `ExponentPushToken[${id}]`, startToken: randomBytes(32).toString('hex') };
  });
  for (const { api, token, startToken } of phones) {
    await api('PUT /me/device', { body: { service: 'expo', token } });
    const showing = { tournamentId: null, followed: '', activityToken: null };
    await api('PUT /me/glances', { body: { platform: 'ios', aheadMs: 0, wantsAlerts: true, startToken, ...showing } });
  }

  const heard = () =>
    phones.map(({ token, startToken }) => [
      ...apns.pushedTo(startToken).map(({ event }) => event),
      ...expo.pushedTo(token).flatMap(({ data }) => (data.followed ? unpackFollowed(data.followed).clock.state : [])),
    ]);
  const wanted = ['start'];
  for (const [type, state] of Object.entries({ start: 'running', pause: 'paused', resume: 'running' })) {
    await tournament.act({ type });
    wanted.push(state);
    await expect.poll(heard, { timeout: 30_000 }).toEqual(phones.map(() => wanted));
  }
  // Each finishes what it is sending before it stops.
  await Promise.all(servers.map((server) => server.stop('SIGINT')));
  expect(heard()).toEqual(phones.map(() => wanted));
});
