import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, startTestServer } from '../../testing';

const uri = `data:image/jpeg;base64,/9j/${btoa('A face')}`;
let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

test('a picture goes when staff remove it, its member leaves, or their account is deleted', async () => {
  const { clubId, host, members } = await createClub(server, ['Ana', 'Ben', 'Cat']);
  const [ana, ben, cat] = members;
  for (const { api } of members) await api('PUT /clubs/:clubId/my-picture', { clubId, body: { uri } });
  const listed = async () => (await host.api('GET /clubs/:clubId/pictures', { clubId })).items;
  const [{ id: pictureId }, ...others] = await listed();
  const fetchIt = () => host.api('GET /clubs/:clubId/pictures/:pictureId', { clubId, pictureId });
  expect(others).toHaveLength(2);
  expect(await fetchIt()).toEqual({ uri });

  await host.api('DELETE /clubs/:clubId/players/:playerId/picture', { clubId, playerId: ana.playerId });
  await ben.api('DELETE /clubs/:clubId/membership', { clubId });
  await cat.api('DELETE /me');
  expect(await listed()).toEqual([]);
  await expect(fetchIt()).rejects.toMatchObject({ status: 404 });
});

test('only a small JPEG or PNG is taken', async () => {
  const { clubId, host } = await createClub(server, []);
  const svg = btoa('<svg></svg>');
  for (const bad of [`data:image/svg+xml;base64,${svg}`, `data:image/png;base64,${svg}`, uri + 'A'.repeat(100_000)]) {
    await expect(host.api('PUT /clubs/:clubId/logo', { clubId, body: { uri: bad } })).rejects.toMatchObject({
      status: 400,
    });
  }
});
