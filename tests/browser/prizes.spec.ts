import { button, createClub, createTournament, expect, field, fill, inspect, tap, test, text } from './support';
import { knockOut, openTab, row, runScreen, sheet } from './support/run-screen';

const group = (page, name) => page.getByRole('group', { name, exact: true });

test('a progressive night with the club’s own table, a kitty, an early bird and a chop', async ({ server, phone }) => {
  const club = await createClub(server);
  const guests = await Promise.all(['Ann', 'Bob', 'Cy', 'Dee'].map(club.addGuest));
  const night = await createTournament(club, { buyIn: 8000, startingChips: 10_000, payoutPercents: null });
  const page = await phone(club.host, `/tournaments/${night.tournamentId}/edit`);

  await tap(page, 'Payouts', 'Kitties, fixed prizes and more', 'Use your own table', 'Read from a file');
  await field(page, 'Or paste').fill('Players\t1st\t2nd\n2-3\t100\n4+\t66⅔\t33⅓');
  await tap(page, 'Read what I pasted');
  await expect(field(group(page, 'Row 2'), 'From entries')).toHaveValue('4');
  await expect(field(group(page, 'Row 2'), 'Percentages')).toHaveValue('66⅔ / 33⅓');
  await inspect(page, 'payout table');
  await tap(page, 'Use this table');
  await expect(sheet(page)).toBeHidden();
  await tap(page, 'Add a fixed prize, or one in words', 'Add a kitty or other deduction');
  await fill(group(page, 'Fixed prize 1'), { Place: '4', 'In words': 'Bar tab' });
  await fill(group(page, 'Deduction 1'), { 'Amount (EUR)': '20' });
  await tap(page, 'Rebuys, bounties and fees');
  await fill(page, { 'Extra chips for coming early': '5,000', 'Bounty, out of the buy-in (EUR)': '15' });
  await tap(page, 'Progressive', 'Save changes');
  await expect.poll(night.view).toMatchObject({ bountyKind: 'progressive' });

  await night.sync(guests.slice(0, 3).map((playerId) => ({ type: 'checkIn', playerId })));
  await night.sync([{ type: 'start' }, { type: 'checkIn', playerId: guests[3] }]);
  await page.goto(runScreen(night));
  await tap(page, 'Tournament options', /^Tables, chips/, 'Give extra chips');
  await button(sheet(page), 'Dee').click();
  await field(page, 'Extra chips').fill('1000');
  await tap(page, 'Give extra chips');
  await expect.poll(night.view).toMatchObject({ chipsInPlay: 56_000, payouts: [12_000, 6000] });
  await knockOut(page, 'Dee', 'Ann');
  await expect(text(page, 'Dee is out in 4th · Ann wins €7.50')).toBeVisible();
  await expect(row(page, 'Ann')).toContainText('€22.50 bounty');

  await openTab(page, 'Cash');
  await tap(page, 'Make a deal', 'Other ways to finish', 'Stop with no deal');
  await tap(page, 'Finish the tournament');
  await expect(group(page, 'Money out')).toHaveText('Money out€320Prizes won€180Bounties won€60Kitty€80');
  await expect(text(page, 'Ann is owed €90')).toBeVisible();
  await expect(text(page, 'Bar tab')).toBeVisible();
});

test('a satellite’s winners are entered in the target', async ({ server, phone }) => {
  const club = await createClub(server);
  const [ann, bob, cy] = await Promise.all(['Ann', 'Bob', 'Cy'].map(club.addGuest));
  const target = await createTournament(club, { name: 'Main Event', buyIn: 5000, fee: 500 });
  const night = await createTournament(club, { name: 'Satellite', buyIn: 4000, seatPrice: 5000 });
  await night.sync([ann, bob, cy].map((playerId) => ({ type: 'checkIn', playerId })));
  await night.act({ type: 'eliminate', playerIds: [cy] });
  const page = await phone(club.host, runScreen(night));

  await tap(page, 'Enter the seat winners', /^Main Event/);
  await tap(page, 'Enter 2 players');
  await expect.poll(target.view).toMatchObject({ playersLeft: 2, prizePool: 9000 });
  await expect(button(page, 'Enter 2 players')).toBeHidden();
});
