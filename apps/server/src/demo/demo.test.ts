import { expect, onTestFinished, test } from 'vitest';
import { apiFor, startTestServer } from '../testing';
import { stageDemo } from './index';

test('the demo’s player signs in to a tournament in play, with a seat', async () => {
  const server = await startTestServer();
  onTestFinished(() => server.stop());
  const { player, paths } = await stageDemo(server.url);
  const api = apiFor(server, (await apiFor(server)('POST /auth/sign-in', { body: player })).token);

  const live = (await api('GET /me/tournaments')).items.find(({ status }) => status === 'running');
  const { entries, me } = await api('GET /tournaments/:tournamentId', { tournamentId: live.id });
  expect(entries.find(({ playerId }) => playerId === me.playerId)).toMatchObject({ state: 'checkedIn', tableNo: 2 });
  const { items } = await api('GET /me/notifications');
  expect(items.map(({ body }) => body).join()).toMatch(/Entries have closed.*Closed next Friday.*Cancelled: Pub quiz/);
  const codeOf = (path) => ({ code: path.split('/').at(-1) });
  expect((await api('GET /displays/:code', codeOf(paths.tv))).name).toBe(live.name);
  expect((await api('GET /pages/:code', codeOf(paths.publicPage))).schedule).toContainEqual(
    expect.objectContaining({ name: 'Omaha at The Crown', venue: 'The Crown' }),
  );
  expect((await fetch(`${server.url}/api/openapi.json`)).status).toBe(200);
});
