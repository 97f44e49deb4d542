import { button, createClub, createTournament, expect, field, fill, inspect, look, tap, test, text } from './support';
import { knockOut, row, runScreen, sheet } from './support/run-screen';

const NAMES = ['Bea', 'Cy', 'Dee', 'Eve', 'Fay', 'Gus', '<b>Ida</b>'];

test('a helper runs a full room: a pasted list, alternates, a count, the bubble and the paper', async ({
  server,
  phone,
}) => {
  const club = await createClub(server, ['Hal', 'Ann']);
  const [hal, ann] = club.members;
  const night = await createTournament(club, {
    seatsPerTable: 4,
    startingChips: 10_000,
    payoutPercents: [30, 20, 15, 15, 10, 10],
  });
  const host = await phone(club.host, runScreen(night));
  await tap(host, 'Tournament options', /^Tables, chips/, 'Helpers', 'Hal');
  await expect(button(host, 'Remove: Hal')).toBeVisible();
  await look(host, 'helpers');

  const page = await phone(hal, `/tournaments/${night.tournamentId}`);
  await tap(page, 'Run tournament', 'Tournament options');
  await expect(button(page, 'Paste a list of players')).toBeVisible();
  await expect(sheet(page).getByText(/^(Edit|Helpers)$/)).toHaveCount(0);
  await look(page, 'options');
  await tap(page, 'Paste a list of players');
  await field(page, 'Names').fill(['hal', ...NAMES].join('\n'));
  await expect(text(page, 'Already known: Hal')).toBeVisible();
  await look(page, 'paste');
  await tap(page, 'Check in 8 players', 'Draw seats', 'Done');

  await test.step('the ninth finds no table, and waits', async () => {
    await tap(page, 'Check in: Ann');
    await expect(text(page, 'Open table 3')).toBeVisible();
    await look(page, 'open a table');
    await tap(page, 'No such table');
    await expect(row(page, 'Ann')).toContainText('Alternate #1');
    await expect.poll(night.view).toMatchObject({ tableCount: 2, alternates: [ann.playerId] });
    await tap(page, 'Start');
    await knockOut(page, 'Bea');
    await expect(text(page, 'A seat is free for Ann')).toBeVisible();
    await look(page, 'a seat is free');
    await tap(page, 'Seat');
    await expect(row(page, 'Ann')).toContainText(/Table \d · Seat \d/);
  });

  await test.step('both tables are counted', async () => {
    await tap(page, 'Tournament options', 'Count chips');
    for (const [tableNo, chips] of [
      [1, '12,000'],
      [2, '10000'],
    ]) {
      await button(sheet(page), new RegExp(`^Table ${tableNo}`)).click();
      await expect(field(page, /’s stack$/)).toHaveCount(4);
      for (const stack of await field(page, /’s stack$/).all()) await stack.fill(chips);
      await tap(page, 'Save the count');
    }
    await expect(text(page, 'That is 2,000 less than the 90,000 in play.')).toBeVisible();
    await inspect(page, 'chip count');
    await tap(page, 'Done');
  });

  await test.step('the bubble is played hand for hand, with no connection', async () => {
    await page.context().setOffline(true);
    await knockOut(page, 'Cy');
    await look(page, 'bubble');
    await tap(page, 'Hand for hand', 'Hand played');
    await expect(page.getByRole('status', { name: 'Hand 2' })).toBeVisible();
    await look(page, 'hand for hand');
    await knockOut(page, 'Dee');
    await tap(page, 'Play on');
    await page.context().setOffline(false);
    await expect.poll(night.view).toMatchObject({ status: 'running', playersLeft: 6, handNo: null });
    const { levelEndsAt, serverNow } = await night.view();
    expect(Date.parse(levelEndsAt) - Date.parse(serverNow)).toBeLessThan(16 * 60_000);
  });

  await tap(page, 'Tournament options', 'Print or save as PDF', 'Print: Seats by name');
  await look(page, 'print');
  await expect(page.frameLocator('iframe').locator('td:first-child')).toHaveText([
    '<b>Ida</b>',
    'Ann',
    'Eve',
    'Fay',
    'Gus',
    'Hal',
  ]);
});

test('a chip set gives the stacks and the colour-ups, and the club keeps it', async ({ server, phone }) => {
  const { clubId, host } = await createClub(server, []);
  const page = await phone(host, `/clubs/${clubId}/new-tournament`);
  await fill(page, { Name: 'Chips', Capacity: '10' });
  await tap(page, 'Turbo', 'Levels', 'Add your chip set');
  await fill(page, { 'Purple: how many': '50' });
  await tap(page, 'Change the colour: Orange');
  await inspect(page, 'chip set');
  await tap(page, 'Red', 'Use these chips');
  await expect(page.locator('body')).toContainText(
    /25 · GreenColoured up after level 6× 12.*500 · Purple.*× 5.*5,000 · Red/,
  );
  await fill(page, { Capacity: '90' });
  await expect(text(page, /the case is short of 930\s×\s25/)).toBeVisible();
  await text(page, '100 · Black').scrollIntoViewIfNeeded();
  await look(page, 'a short case');
  await tap(page, 'Keep these chips for the club');
  await expect(text(page, 'New tournaments will start with this.')).toBeVisible();
  await tap(page, 'Change break after level 6');
  await field(page, 'Note for the room').fill('Pizza');
  await tap(page, 'Close', 'Create tournament', 'Blind structure');
  await expect(text(page, '10 min · Colour up: 25 · Pizza')).toBeVisible();

  const next = await phone(host, `/clubs/${clubId}/new-tournament`);
  await tap(next, 'Levels');
  await expect(text(next, '5,000 · Red')).toBeVisible();
});
