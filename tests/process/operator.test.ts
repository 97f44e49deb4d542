import { expect, onTestFinished, test } from 'vitest';
import { apiFor, createClub, createTournament, listen } from '../../apps/server/src/testing';
import { launch, newStorage, run } from './support';

async function runningClub() {
  const storage = await newStorage();
  const server = await launch(storage);
  const club = await createClub(server, ['Ana']);
  const tournament = await createTournament(club);
  return { server, club, tournament, command: (...args) => run(storage, ...args) };
}

const cellsIn = ({ output }) =>
  output
    .trim()
    .split('\n')
    .map((line) => line.split(/ {2,}/));

test('the operator lists, disables and deletes an account while the server runs', async () => {
  const { server, club, command } = await runningClub();
  const { host, members } = club;
  const signIn = () => apiFor(server)('POST /auth/sign-in', { body: host });
  const socket = await listen(server, host);
  onTestFinished(socket.stop);

  await command('disable-account', host.email.toUpperCase());
  await expect(host.api('GET /me')).rejects.toMatchObject({ status: 401 });
  await expect.poll(() => socket.isConnected, { timeout: 20_000 }).toBe(false);
  await expect(signIn()).rejects.toMatchObject({ status: 403, code: 'account-disabled' });
  expect(cellsIn(await command('accounts'))).toEqual([
    ['ID', 'JOINED', 'STATE', 'CLUBS', 'CREATED', 'EMAIL', 'NAME'],
    [host.id, expect.any(String), 'disabled', '1', '1', host.email, 'Host'],
    [members[0].id, expect.any(String), 'unverified', '1', '0', members[0].email, 'Ana'],
  ]);
  await command('enable-account', host.id);

  const unconfirmed = await command('delete-account', host.email);
  expect(unconfirmed).toEqual({ code: 1, output: expect.stringMatching(/Friday Club passes to Ana.*--yes/s) });
  expect(await signIn()).toHaveProperty('token');
  expect(await command('delete-account', host.email, '--yes')).toMatchObject({ code: 0 });
  await expect(signIn()).rejects.toMatchObject({ status: 401 });
  expect((await members[0].api('GET /clubs')).items).toMatchObject([{ role: 'owner' }]);
});

test('the operator lists, disables and deletes a club, with the server running or not', async () => {
  const { server, club, tournament, command } = await runningClub();
  const { clubId, host, members } = club;
  const { tournamentId } = tournament;
  await tournament.finishInOrder([host.playerId, members[0].playerId, await club.addGuest('Jo')]);
  const { code } = await host.api('POST /tournaments/:tournamentId/display-link', { tournamentId });

  await createTournament(club);
  const lengthsOfLists = () =>
    Promise.all(
      ['GET /clubs', 'GET /me/tournaments', 'GET /me/notifications'].map(
        async (route) => (await members[0].api(route)).items.length,
      ),
    );
  const before = await lengthsOfLists();
  expect(before).not.toContain(0);

  await command('disable-club', clubId);
  expect(await lengthsOfLists()).toEqual([0, 0, 0]);
  await expect(tournament.view()).rejects.toMatchObject({ status: 403, code: 'club-disabled' });
  await expect(apiFor(server)('GET /displays/:code', { code })).rejects.toMatchObject({ status: 404 });
  const [, listed] = cellsIn(await command('clubs', 'friday'));
  expect(listed).toEqual([clubId, expect.any(String), 'disabled', '2', '1', '2', host.email, 'Friday Club']);
  await command('enable-club', clubId);
  expect(await tournament.view()).toMatchObject({ status: 'finished' });
  expect(await lengthsOfLists()).toEqual(before);

  await server.stop();
  expect(await command('delete-club', clubId)).toEqual({ code: 1, output: expect.stringContaining('2 tournaments') });
  expect(await command('delete-club', clubId, '--yes')).toMatchObject({ code: 0 });
  expect(await command('disable-club', clubId)).toEqual({ code: 1, output: expect.stringContaining('No club has') });
});
