import { readFileSync } from 'node:fs';
import { PNG } from 'pngjs';
import { createClub, createTournament, expect, inspect, link, openTab, tap, test, text } from './support';

const group = (page, name) => page.getByRole('group', { name, exact: true });

test('a player follows what is at stake, goes out, shares their night and looks up a rival', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Ana', 'Ben', 'Cat', 'Dan']);
  const [ana, ben, cat, dan] = club.members;
  const body = { name: 'Winter', seasonStart: '2020-01-01', seasonEnd: '2020-06-01', pointsTable: [10, 6, 3] };
  const { id: leagueId } = await club.host.api('POST /clubs/:clubId/leagues', { clubId: club.clubId, body });
  const night = await createTournament(club, { leagueId, capacity: 3, startingChips: 5000 });
  const out = (loser, winner) => night.act({ type: 'eliminate', playerIds: [loser.playerId], by: [winner.playerId] });
  await night.sync([...[ana, ben, cat].map(({ playerId }) => ({ type: 'checkIn', playerId })), { type: 'start' }]);
  await night.register(dan);
  await expect(text(await phone(dan), 'You’re #1 on the waitlist')).toBeVisible();

  const page = await phone(ana, `/tournaments/${night.tournamentId}/clock`);
  const outlook = group(page, 'What you’re playing for');
  await expect(group(page, 'Avg · 50 BB')).toContainText('5K');
  await expect(outlook).toContainText(/1 more out.*€9 for 2nd.*3 pts\s3rd in the league/);
  await out(cat, ana);
  await expect(outlook).toContainText(/sure of€9.*€21 for 1st.*6 pts\s2nd in the league/);

  await out(ana, ben);
  await link(page, 'You finished 2nd').click();
  await expect(group(page, 'points')).toContainText('+6');
  await expect(text(page, 'Knocked out Cat')).toBeVisible();
  await expect(text(page, 'Out to Ben, level 1')).toBeVisible();
  await inspect(page, 'my night');

  await tap(page, 'Share');
  const [file] = await Promise.all([page.waitForEvent('download'), tap(page, 'Share this picture')]);
  const { width, data } = PNG.sync.read(readFileSync(await file.path()));
  const brass = new Uint32Array(new Uint8Array(data).buffer).filter((pixel) => pixel === 0xff5bbce9);
  expect(width).toBe(1080);
  expect(brass.length).toBeGreaterThan(20_000);
  await tap(page, 'Close');

  await link(page, /^1st Ben.*\+10 €21/).click();
  await expect(text(page, '1st in Winter')).toBeVisible();
  await expect(page.getByRole('img', { name: 'knocked the other out: you 0, Ben 1' })).toBeVisible();
  await inspect(page, 'a player');

  await page.goto(`/clubs/${club.clubId}`);
  await openTab(page, 'Leagues');
  await link(page, 'Records and champions').click();
  await expect(link(page, /^Ben Winter.*10 pts/)).toBeVisible();
  await expect(group(page, 'Biggest prize')).toContainText(/Ben.*€21/);
});

test('a member’s photograph is made small and square, and staff can remove it', async ({ phone, server }) => {
  const { clubId, host, members } = await createClub(server, ['Ana']);
  const [ana] = members;
  const page = await phone(ana, '/settings');
  const staff = await phone(host, `/clubs/${clubId}/players/${ana.playerId}`);
  async function choose(buffer) {
    const [chooser] = await Promise.all([page.waitForEvent('filechooser'), tap(page, 'Add a picture')]);
    await chooser.setFiles({ name: 'me.png', mimeType: 'image/png', buffer });
  }
  await link(page, 'Your page and picture').click();
  await tap(page, 'Picture');
  await choose(Buffer.from('Not a picture'));
  await expect(text(page, 'That file can’t be read as a picture')).toBeVisible();
  await choose(PNG.sync.write(new PNG({ width: 900, height: 600 })));

  const seen = staff.locator('img[src^="data:image/jpeg"]');
  await expect(seen).toHaveJSProperty('naturalWidth', 256);
  await expect(seen).toHaveJSProperty('naturalHeight', 256);
  await tap(staff, 'Picture', 'Remove picture');
  await expect(page.locator('img[src^="data:image/jpeg"]')).toHaveCount(0);
  await expect(seen).toHaveCount(0);
});

test('a free game shows no money, and Home does not say that there are no tournaments', async ({ phone, server }) => {
  const club = await createClub(server, ['Ana', 'Ben', 'Cat']);
  const [ana, , cat] = club.members;
  const fixedPrizes = [{ place: 1, label: 'Trophy' }];
  const night = await createTournament(club, { buyIn: 0, fixedPrizes, startsAt: new Date().toISOString() });
  const out = ({ playerId }) => night.act({ type: 'eliminate', playerIds: [playerId] });
  const page = await phone(ana);
  async function expectPlain(landmark) {
    await expect(text(page, landmark)).toBeVisible();
    await expect(page.locator('body')).not.toContainText(/€|In the money|No tournaments yet/);
  }
  await expectPlain('From your clubs');

  const checkIns = club.members.map(({ playerId }) => ({ type: 'checkIn', playerId }));
  await night.sync([...checkIns, { type: 'start' }, { type: 'closeEntries' }]);
  await link(page, 'Live now').click();
  await expectPlain('2 from the money');
  await out(cat);
  await out(ana);
  await link(page, 'You finished 2nd').click();
  await expectPlain('Out in level 1');
  await expect(link(page, /^1st Ben/)).toContainText('Trophy');
  await page.goto('/');
  await expectPlain('Your latest result');

  const staff = await phone(club.host, `/tournaments/${night.tournamentId}/run`);
  await tap(staff, 'Cash');
  await expect(text(staff, 'No money has been taken.')).toBeVisible();
  await expect(staff.locator('body')).not.toContainText('€');
  await staff.goto(`/tournaments/${night.tournamentId}`);
  await tap(staff, 'Share the result');
  await expect(staff.getByRole('img', { name: /1, Ben, Trophy, 2, Ana, 3, Cat/ })).toBeVisible();
});
