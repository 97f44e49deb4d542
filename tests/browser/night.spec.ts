import { button, createClub, createTournament, expect, field, link, radio, tap, test, text } from './support';

const timer = (page) => page.getByRole('timer').filter({ visible: true });
const secondsOn = async (page) =>
  (await timer(page).textContent()).split(':').reduce((total, part) => total * 60 + Number(part), 0);

test('a refused form says why beside the field and keeps what was typed', async ({ phone, server }) => {
  const { clubId, host } = await createClub(server);
  const page = await phone(host, `/clubs/${clubId}/new-tournament`);
  await field(page, 'Name').fill('Kept');
  await field(page, 'Buy-in (EUR)').fill('12,50');
  await field(page, 'Capacity').fill('501');
  await button(page, 'Create tournament').click();
  await expect(text(page, 'Enter a number from 2 to 500.')).toBeVisible();

  await field(page, 'Capacity').fill('8');
  await button(page, 'Payouts').click();
  await page.getByRole('radio', { name: 'Set by me' }).click();
  await field(page, '1st place %').fill('70');
  await button(page, 'Create tournament').click();
  await expect(text(page, 'These add up to 105%.')).toBeVisible();
  await field(page, '2nd place %').fill('30');

  await button(page, 'Levels').click();
  await button(page, 'Fit to your chips and time').click();
  await button(page, 'Generate').click();
  await field(page, 'Level 1 minutes').fill('121');
  await button(page, 'Create tournament').click();
  await expect(text(page, 'Level 1 minutes: Enter a number from 1 to 120.')).toBeVisible();
  await field(page, 'Level 1 minutes').fill('7');
  await button(page, 'Save for the club').click();
  await field(page, 'Structure name').fill('Ours');
  await button(page, 'Save structure').click();
  await expect(page.getByRole('radio', { name: 'Ours' })).toBeChecked();
  await tap(page, 'Save for the club', 'Delete Ours');
  await expect(radio(page, 'Ours')).toBeHidden();
  await tap(page, 'Create tournament', 'Blind structure');
  await expect(text(page, /^7 min$/)).toBeVisible();
  await tap(page, 'Back');

  await link(page, 'Edit').click();
  await expect(field(page, 'Buy-in (EUR)')).toHaveValue('12.50');
  await field(page, 'Name').fill('Renamed');
  await button(page, 'Back').click();
  await button(page, 'Cancel').click();
  await button(page, 'Save changes').click();
  await expect(page.getByRole('heading', { name: 'Renamed' })).toBeVisible();
  const [{ id: tournamentId }] = (await host.api('GET /clubs/:clubId/tournaments', { clubId })).items;
  const saved = await host.api('GET /tournaments/:tournamentId', { tournamentId });
  expect([saved.buyIn, saved.capacity, saved.payoutPercents, saved.blindStructure[0].minutes]).toEqual([
    1250,
    8,
    [70, 30],
    7,
  ]);

  await link(page, 'Edit').click();
  await button(page, 'Cancel tournament').click();
  await button(page, 'Call it off').click();
  await expect(text(page, 'Cancelled')).toBeVisible();
});

test('live clock and pause: a player sees 20:00, then 12:30, on a phone that is 90 s fast', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Ana']);
  const night = await createTournament(club);
  const address = `/tournaments/${night.tournamentId}/clock`;
  const prepare = (page) => page.addInitScript('{ const now = Date.now; Date.now = () => now() + 90_000; }');
  const [staff, player] = [
    await phone(club.host, address),
    await phone(club.members[0], address, { prepare, timezoneId: 'Asia/Tokyo' }),
  ];
  await expect(timer(player)).toHaveText('20:00');
  await expect(button(player, 'Start')).toHaveCount(0);

  await button(staff, 'Start').click();
  await expect(timer(player)).toHaveText(/19:5\d/);
  await night.act({ type: 'adjustClock', seconds: 754 - (await secondsOn(player)) });
  // Pressed from inside the page, so that a busy machine cannot miss the second.
  await button(staff, 'Pause').evaluate(
    (pause) =>
      new Promise((resolve) => {
        const watch = setInterval(
          () =>
            document.querySelector('[role=timer]').textContent === '12:30' &&
            resolve(pause.click(), clearInterval(watch)),
          10,
        );
      }),
  );
  await expect(text(player, 'Paused')).toBeVisible();
  await player.waitForTimeout(1500);
  await expect(timer(player)).toHaveText('12:30');

  await button(staff, 'Next level').click();
  await button(player, 'Display').click();
  await expect(text(player, 'Level 2 · Paused')).toBeVisible();
  await button(player, 'Close the display').click();
  await expect(player).toHaveURL(/clock$/);
});

test('with the hub down, the clock follows by polling', async ({ phone, server }) => {
  const club = await createClub(server, ['Ana']);
  const night = await createTournament(club);
  const prepare = (page) => page.routeWebSocket(/hub/, (socket) => socket.close());
  const player = await phone(club.members[0], `/tournaments/${night.tournamentId}/clock`, { prepare });
  await expect(text(player, 'Level 1')).toBeVisible();
  await night.act({ type: 'goToLevel', index: 2 });
  await expect(text(player, 'Level 3')).toBeVisible();
});

test('offline: the bar appears, Register is disabled and the clock runs on, maybe stale', async ({ phone, server }) => {
  const club = await createClub(server, ['Ana']);
  const night = await createTournament(club);
  await night.act({ type: 'start' });
  const player = await phone(club.members[0], `/tournaments/${night.tournamentId}`);
  await expect(button(player, 'Register')).toBeEnabled();

  await player.context().setOffline(true);
  await expect(text(player, /^Offline/)).toBeVisible();
  await expect(button(player, 'Register')).toBeDisabled();
  await expect(text(player, /may be stale/)).toBeVisible();
  const before = await secondsOn(player);
  await expect.poll(() => secondsOn(player)).toBeLessThan(before);

  await player.context().setOffline(false);
  await expect(button(player, 'Register')).toBeEnabled();
});

test('a slow reply does not put back what the hub has since changed', async ({ phone, server }) => {
  const club = await createClub(server, ['Ann']);
  const night = await createTournament(club);
  let hasStarted = false;
  let heard;
  async function prepare(page) {
    heard = new Promise((resolve) =>
      page.on('websocket', (socket) =>
        socket.on('framereceived', ({ payload }) => /"running"/.test(payload) && resolve()),
      ),
    );
    // Once the page has joined, a reply is read, then overtaken by the start, and only then delivered.
    await page.route(`**/api/tournaments/${night.tournamentId}`, async (route) => {
      const response = await route.fetch();
      if (!hasStarted && server.services.groups.isWatched(`tournament:${night.tournamentId}`)) {
        hasStarted = true;
        await night.act({ type: 'start' });
        await heard;
      }
      await route.fulfill({ response });
    });
  }
  const player = await phone(club.members[0], `/tournaments/${night.tournamentId}/clock`, { prepare });
  await expect(player.getByRole('timer')).toHaveText(/^19:5[0-7]$/);
  await player.unrouteAll({ behavior: 'ignoreErrors' });
});
