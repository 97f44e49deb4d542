import { existsSync, readFileSync, statSync } from 'node:fs';
import { createServer } from 'node:http';
import { extname, join } from 'node:path';
import { WEB_DIR } from '../../scripts/web-build';
import {
  button,
  createAccount,
  download,
  expect,
  field,
  LAPTOP,
  look,
  sheet,
  signUp,
  tap,
  test,
  text,
} from './support';
import { knockOut, openTab, row } from './support/run-screen';

const NINE = ['Maya', 'Jo', 'Vik', 'Carla', 'Sam', 'Lee', 'Ines', 'Tom', 'Omar'];
const cutOff = (page) => page.context().route(/\/(api|hub)\b/, (route) => route.abort());
const shown = (page, name) => page.getByRole('group', { name }).filter({ visible: true });

async function startWith(page, names, ...choices) {
  await tap(page, 'Quick game');
  await field(page, /^Who (else )?is playing/).fill(names);
  await tap(page, ...choices, 'Start');
  await expect(button(page, 'Pause')).toBeVisible();
}

test('nine play to their settle-up with no server, and the game then moves into a new account’s club', async ({
  phone,
  server,
}) => {
  const page = await phone(null, '/', { prepare: cutOff, permissions: ['clipboard-read', 'clipboard-write'] });
  await expect(text(page, 'Playing tonight?')).toBeVisible();
  await look(page, 'welcome');
  await tap(page, 'Quick game');
  await field(page, 'Who is playing?').fill(NINE.join(', '));
  await tap(page, 'Settled at the end');
  await look(page, 'quick-game');
  await tap(page, 'Start');
  await expect(text(page, 'Level 1 · 9 left')).toBeVisible();
  await look(page, 'device-run');
  const tournamentId = page.url().split('/').at(-2);

  await row(page, 'Jo').click();
  await tap(page, /^Rebuy · /);
  await row(page, 'Tom').click();
  await tap(page, 'Another amount, or owed', 'Paid in cash', 'Rebuy');
  await expect(sheet(page)).toBeHidden();
  await page.reload();
  await tap(page, 'Tournament options');
  await look(page, 'device-options');
  await tap(page, /^Close entries/);
  for (const name of ['Omar', 'Tom', 'Ines', 'Lee']) await knockOut(page, name);
  await page.goto('/');
  await expect(text(page, '5 of 9 left')).toBeVisible();
  await look(page, 'welcome-live');
  await tap(page, 'Run tournament');
  for (const name of ['Sam', 'Carla', 'Vik', 'Jo']) await knockOut(page, name);
  await page.reload();

  // Eleven payments of 20 make 220, which pays 110, 65 and 45. Tom's rebuy is the only cash.
  await tap(page, 'Settle up');
  await expect(shown(page, 'Won and lost')).toContainText('Maya+£90Jo+£25Vik+£25Carla−£20');
  await expect(shown(page, 'Won and lost')).toContainText('Tom−£40');
  await look(page, 'settle-up');
  await tap(page, 'Share as text');
  const shared = await page.evaluate(() => navigator.clipboard.readText());
  const received = { Maya: 0, Jo: 0, Vik: 0 };
  for (const [, to, amount] of shared.matchAll(/→ (\w+): £(\d+)/g)) received[to] += Number(amount);
  expect(received).toEqual({ Maya: 90, Jo: 25, Vik: 25 });
  await tap(page, 'Mark everything settled');
  await openTab(page, 'Cash');
  await expect(text(page, 'In equals out')).toBeVisible();
  await look(page, 'device-cash');

  await page.context().unrouteAll();
  await tap(page, 'Tournament options', /^Move to a club/, /^(Create an account|New here)/);
  await createAccount(page, 'Maya');
  await expect(text(page, '1 in the club · 8 new guests')).toBeVisible();
  await look(page, 'move');
  await tap(page, 'Move 1 game');
  await expect(text(page, 'Moved to Maya’s home game')).toBeVisible();
  await expect(text(page, '9 players, £220 in prizes.')).toBeVisible();

  const token = await page.evaluate(() => localStorage.getItem('poker.token'));
  const get = async (path) =>
    (await fetch(`${server.url}/api${path}`, { headers: { authorization: `Bearer ${token}` } })).json();
  const { entries } = await get(`/tournaments/${tournamentId}`);
  const prizes = [11_000, 6_500, 4_500];
  expect(entries.sort((a, b) => a.place - b.place)).toMatchObject(
    NINE.map((name, index) => ({
      name,
      place: index + 1,
      winnings: prizes[index] ?? 0,
    })),
  );
  expect((await get('/me/results')).items).toMatchObject([{ place: 1, winnings: 11_000 }]);
});

test('plain files are enough: a game, its display in a second window, the next game, and a file for another device', async ({
  phone,
}) => {
  const types = { '.html': 'text/html', '.js': 'text/javascript' };
  const files = createServer((request, response) => {
    const wanted = join(WEB_DIR, new URL(request.url, 'http://files').pathname.replace(/\/$/, '/index.html'));
    const isThere = existsSync(wanted) && statSync(wanted).isFile();
    const file = isThere ? wanted : join(WEB_DIR, '404.html');
    response.writeHead(isThere ? 200 : 404, { 'content-type': types[extname(file)] ?? 'application/octet-stream' });
    response.end(readFileSync(file));
  });
  await new Promise((resolve) => files.listen(0, '127.0.0.1', resolve));
  const site = `http://127.0.0.1:${files.address().port}/`;
  try {
    const page = await phone(null, site, LAPTOP);
    await startWith(page, 'Ann and Bob, 1', 'Is out');
    await page.reload();
    const [display] = await Promise.all([
      page.waitForEvent('popup'),
      tap(page, 'Tournament options', /^Display in a second window/),
    ]);
    await tap(page, 'Pause');
    await expect(text(display, 'Paused')).toBeVisible();
    await row(page, 'Player 3').click();
    await tap(page, 'Change the name');
    await field(page, 'Name').fill('Cy');
    await tap(page, 'Save');
    for (const name of ['Cy', 'Bob']) await knockOut(page, name);
    await expect(text(display, /^Winner/)).toBeVisible();

    await page.goto(`${site}quick-game`);
    await expect(field(page, 'Who is playing?')).toHaveValue('Ann, Bob, Cy');
    await expect(text(page, 'The blinds are the same as last time.')).toBeVisible();
    await page.goto(`${site}games`);
    const saved = await download(page, 'Save to a file');

    const other = await phone(null, `${site}games`);
    const [chooser] = await Promise.all([other.waitForEvent('filechooser'), tap(other, 'Open a file')]);
    await chooser.setFiles({ name: saved.name, mimeType: 'application/json', buffer: Buffer.from(saved.text) });
    await expect(text(other, 'Won by Ann')).toBeVisible();
    await look(other, 'games');
    await openTab(other, 'All-time table');
    await expect(text(other, '+£40')).toBeVisible();
    await look(other, 'all-time');
    await expect(other.getByText('Offline')).toHaveCount(0);
  } finally {
    files.closeAllConnections();
    files.close();
  }
});

test('a signed-in host starts while the server is away, moves in mid-play, and keeps other games past signing out', async ({
  phone,
  server,
}) => {
  const host = await signUp(server, 'Maya');
  const page = await phone(host, '/');
  await startWith(page, '');
  await page.goto('/');
  await expect(text(page, 'Games on this device')).toBeVisible();
  await cutOff(page);
  await startWith(page, 'Jo, Vik');
  await expect(text(page, 'The server is away')).toBeVisible();
  await knockOut(page, 'Vik');

  await page.context().unrouteAll();
  await tap(page, 'Tournament options', /^Move to a club/, 'Move 1 game');
  await expect(button(page, 'Scan passes')).toBeVisible();
  const [{ id: tournamentId, status }] = (await host.api('GET /me/tournaments')).items;
  expect(status).toBe('running');
  await host.api('POST /tournaments/:tournamentId/actions', {
    tournamentId,
    body: { id: crypto.randomUUID(), type: 'pause' },
  });
  await expect(button(page, 'Resume')).toBeVisible();

  await page.goto('/settings');
  await tap(page, 'Sign out');
  await tap(page, 'Play without an account', /^Games on this device/);
  await expect(text(page, /Moved to Maya’s home game/)).toBeVisible();
  await tap(page, /Running/);
  await expect(button(page, 'Pause')).toBeVisible();
});

test('namesakes and numbered players stay apart, and a move whose reply is lost is made once', async ({
  phone,
  server,
}) => {
  const page = await phone(null, '/quick-game');
  await field(page, 'Who is playing?').fill('Jörg, Jorg');
  await tap(page, 'Start');
  await expect(text(page, 'Jorg is there twice.')).toBeVisible();
  await field(page, 'Who is playing?').fill('Tom, 1');
  await button(page, 'Start').dblclick();
  await field(page, 'Find or add a player').fill('Tom');
  await tap(page, 'Check in another Tom as a guest');
  await expect(text(page, 'Tom (2)', { exact: true })).toBeVisible();
  await page.reload();
  await tap(page, 'Back');
  await expect(text(page, 'Games on this device')).toBeVisible();
  await tap(page, 'Back');
  await startWith(page, 'Tom, 1');

  const host = await signUp(server, 'Maya');
  await page.evaluate((token) => localStorage.setItem('poker.token', token), host.token);
  await page.goto('/games/move');
  await page.route('**/documents', (route) => route.fetch().then(() => route.abort()));
  await tap(page, 'Move 2 games');
  await expect(text(page, '2 in the club · 0 new guests')).toBeVisible();
  await page.unrouteAll();
  await button(page, 'Move 2 games').dblclick();
  await expect(text(page, 'Moved to Maya’s home game')).toBeVisible();
  const { items: clubs } = await host.api('GET /clubs');
  expect(clubs).toHaveLength(1);
  const { items } = await host.api('GET /clubs/:clubId/names', { clubId: clubs[0].id });
  expect(items.map(({ name }) => name).sort()).toEqual(['Maya', 'Player 2', 'Player 2', 'Tom', 'Tom (2)']);
});

test('a time to finish by holds, however long the form stays open', async ({ phone }) => {
  const prepare = (page) => Promise.all([cutOff(page), page.clock.setFixedTime(new Date('2027-01-08T20:29+01:00'))]);
  const page = await phone(null, '/quick-game', { prepare });
  await field(page, 'Who is playing?').fill('6');
  await tap(page, '22:00');
  await page.clock.setFixedTime(new Date('2027-01-08T20:31+01:00'));
  await tap(page, 'Start');
  await expect(text(page, /Ends about (21:[45]|22:[01])\d/)).toBeVisible();
});
