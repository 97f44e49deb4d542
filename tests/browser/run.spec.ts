import { button, createClub, createTournament, expect, field, test, text } from './support';
import { knockOut, openTab, row, runScreen, sheet } from './support/run-screen';

test('seating: a player sees Table 2 · Seat 5 and is told, and the finish pays the winner', async ({
  server,
  phone,
}) => {
  const club = await createClub(server, ['Ann', 'Bob', 'Cy']);
  const [ann] = club.members;
  const night = await createTournament(club);
  for (const member of club.members) await night.register(member);
  const staff = await phone(club.host, runScreen(night));
  const player = await phone(ann, `/tournaments/${night.tournamentId}`);

  await button(staff, 'Check in all').click();
  await expect(text(player, 'Checked in')).toBeVisible();
  await row(staff, 'Ann').click();
  await button(staff, 'Choose a seat').click();
  await staff.getByRole('radio', { name: 'Table 2' }).click();
  await staff.getByRole('radio', { name: 'Seat 5' }).click();
  await expect(player.getByRole('alert')).toContainText('Table 2 · Seat 5');
  await expect(text(player, 'Table 2 · Seat 5', { exact: true })).toBeVisible();

  await button(staff, 'Start').click();
  await knockOut(staff, 'Bob');
  await expect(text(staff, 'Bob is out in 3rd')).toBeVisible();
  await button(staff, 'Undo').click();
  await knockOut(staff, 'Cy', 'Ann');
  await knockOut(staff, 'Bob', 'Ann');
  await expect(text(staff, 'Ann wins')).toBeVisible();
  await expect
    .poll(() => ann.api('GET /me/results'))
    .toMatchObject({ items: [{ place: 1, winnings: 2100 }], stats: { itmPercent: 100 } });

  await player.goto(runScreen(night));
  await expect(text(player, 'Only the club’s staff can run or edit a tournament.')).toBeVisible();
});

test('a director works offline through two levels and a reload, and every device ends up agreeing', async ({
  server,
  phone,
}) => {
  const club = await createClub(server, ['Second']);
  const [second] = club.members;
  const { clubId, host } = club;
  await host.api('PUT /clubs/:clubId/players/:playerId/role', {
    clubId,
    playerId: second.playerId,
    body: { role: 'staff' },
  });
  const names = ['Ann', 'Bob', 'Cy', 'Dee', 'Eve', 'Fay', 'Gus', 'Hal'];
  const ids = await Promise.all(names.map(club.addGuest));
  const night = await createTournament(club);
  await night.sync([...ids.map((playerId) => ({ type: 'checkIn', playerId })), { type: 'start' }, { type: 'pause' }]);
  await night.act({ type: 'adjustClock', seconds: 2 - 20 * 60 });
  const director = await phone(host, runScreen(night), { serviceWorkers: 'allow' });
  const other = await phone(second, runScreen(night));
  await expect(text(director, 'Level 1 · 8 left')).toBeVisible();

  // An installed app has its own files with it. Here they are fetched around the dead network.
  const context = director.context();
  await director.evaluate(() => navigator.serviceWorker.ready.then(() => true));
  await context.setOffline(true);
  await expect(text(director, 'Offline', { exact: true })).toBeVisible();
  await button(director, 'Resume').click();
  await field(director, 'Find or add a player').fill('Walk-in');
  await button(director, 'Check in Walk-in as a guest').click();
  await knockOut(director, 'Ann');
  await knockOut(director, 'Bob');
  await expect(text(director, 'Level 2 · 7 left')).toBeVisible();
  await knockOut(other, 'Cy');
  await director.reload();
  await expect(text(director, 'Level 2 · 7 left')).toBeVisible();
  await button(director, 'Next level').click();
  for (const name of ['Dee', 'Cy', 'Eve', 'Fay']) await knockOut(director, name);
  await expect(text(director, '9 actions not sent yet')).toBeVisible();

  await context.setOffline(false);
  const double = director.getByRole('status', { name: /recorded this/ });
  await expect(double).toContainText('Counted once: Cy knocked out');
  await button(double, 'OK').click();
  const places = { Fay: '4th', Eve: '5th', Dee: '6th', Cy: '7th', Bob: '8th', Ann: '9th' };
  for (const page of [director, other]) {
    await page.setViewportSize({ width: 390, height: 1400 });
    await expect(text(page, 'Level 3 · 3 left')).toBeVisible();
    await expect(button(page, 'Out: Walk-in')).toBeVisible();
    for (const [name, place] of Object.entries(places)) await expect(row(page, name)).toContainText(place);
  }
  const { items } = await host.api('GET /tournaments/:tournamentId/actions', { tournamentId: night.tournamentId });
  expect(items.filter(({ action, decided }) => action.type === 'eliminate' && !decided?.sameAs)).toHaveLength(6);
  expect(await night.view()).toMatchObject({ currentLevel: 2, playersLeft: 3, prizePool: 9000 });
  await openTab(director, 'Log');
  await expect(director.getByText(/not sent yet/i)).toHaveCount(0);
});

test('signing out with unsent actions asks first', async ({ server, phone }) => {
  const club = await createClub(server);
  const night = await createTournament(club);
  const page = await phone(club.host, runScreen(night));
  await page.route('**/sync', (route) => route.abort());
  await button(page, 'Start').click();
  await button(page, 'Back').click();
  await expect(text(page, 'Friday Club')).toBeVisible();
  await button(page, 'Back').click();
  await button(page, 'Settings').click();
  await button(page, 'Sign out').click();
  await expect(sheet(page)).toContainText('1 tournament action that the server does not have');
  await button(page, 'Cancel').click();

  await page.unroute('**/sync');
  await expect.poll(async () => (await night.view()).status).toBe('running');
});
