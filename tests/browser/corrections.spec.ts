import { button, createClub, createTournament, expect, field, inspect, link, tap, test, text } from './support';
import { knockOut, openTab, row, runScreen, sheet, tick } from './support/run-screen';

const NAMES = ['Ann', 'Bob', 'Cy', 'Dee', 'Eve'];
const out = ({ playerId }, ...by) => ({ type: 'eliminate', playerIds: [playerId], by: by.map((one) => one.playerId) });

async function fivePlaying(server, fields) {
  const club = await createClub(server, NAMES);
  const tournament = await createTournament(club, fields);
  await tournament.sync([...club.members.map(({ playerId }) => ({ type: 'checkIn', playerId })), { type: 'start' }]);
  return { club, tournament, members: club.members };
}

test('staff say what really happened, after the finish, and see what changes first', async ({ server, phone }) => {
  const rebuy = { price: 1000, chips: 1, isReEntry: true };
  const { club, tournament, members } = await fivePlaying(server, { rebuy, payoutPercents: [50, 30, 20] });
  const [ann, bob, cy, dee, eve] = members;
  await tournament.sync([out(bob, ann), { type: 'rebuy', playerId: bob.playerId }, { type: 'closeEntries' }]);
  await tournament.sync([out(eve), out(dee, cy), out(cy), out(bob)]);
  const page = await phone(club.host, runScreen(tournament));

  await row(page, 'Cy').click();
  await tap(page, /^Change places/, 'Dee');
  await expect(sheet(page)).toContainText(/Dee.*Place: 4th → 3rd.*Prize: €0 → €12.*Cy.*Place: 3rd → 4th/s);
  await inspect(page, 'Two places swapped');
  await tap(page, 'Confirm');
  await expect(text(page, 'Cy and Dee changed places')).toBeVisible();
  await expect.poll(() => tournament.entryOf(dee)).toMatchObject({ place: 3, winnings: 1200 });

  await openTab(page, 'Log');
  await row(page, 'Bob re-entered').click();
  await inspect(page, 'Ways to correct a line');
  await tap(page, 'It was somebody else', 'Eve');
  await expect(sheet(page)).toContainText(/Bob.*Paid in: €20 → €10.*Eve.*Paid in: €10 → €20/s);
  await tap(page, 'Confirm');
  await expect(row(page, 'Eve knocked out by Ann')).toContainText('Corrected');

  await tap(page, 'Add missed');
  await field(sheet(page), 'Find or add a player').fill('Flo');
  await tap(page, 'Add Flo as a guest');
  await tick(page, 'Who went out next', 'Dee');
  await inspect(page, 'A player who was missed');
  await tap(page, 'See what changes');
  await expect(sheet(page)).toContainText(/Prize pool: €60 → €70.*Flo.*Place: not entered → 4th/s);
  await tap(page, 'Confirm');
  await inspect(page, 'The log after corrections');
  await expect.poll(tournament.view).toMatchObject({ status: 'finished', payouts: [3500, 2100, 1400] });
  const order = (await tournament.view()).entries.sort((a, b) => a.place - b.place).map(({ name }) => name);
  expect(order).toEqual(['Ann', 'Bob', 'Dee', 'Flo', 'Cy', 'Eve']);

  await row(page, 'Eve knocked out by Ann').click();
  await tap(page, 'Undo this line', 'Undo that too');
  await expect(sheet(page)).toContainText('Prize pool: €70 → €60');
});

test('two staff record one rebuy, are both told, and one tap says that it was two', async ({ server, phone }) => {
  const { club, tournament, members } = await fivePlaying(server, { rebuy: { price: 1000, chips: 1 }, bounty: 200 });
  const [ann] = members;
  await club.host.api('PUT /clubs/:clubId/players/:playerId/role', {
    clubId: club.clubId,
    playerId: ann.playerId,
    body: { role: 'staff' },
  });
  const [offline, online] = [await phone(club.host, runScreen(tournament)), await phone(ann, runScreen(tournament))];
  await expect(button(offline, 'Out: Bob')).toBeVisible();
  await offline.context().setOffline(true);
  for (const page of [offline, online]) {
    await knockOut(page, 'Bob', 'Cy');
    await button(page, 'Rebuy: Bob').click();
    await expect(row(page, 'Bob')).toContainText('1 rebuy');
  }
  await offline.context().setOffline(false);

  await expect(offline.getByRole('status', { name: 'Ann recorded this too' })).toContainText(
    'Counted once: Bob knocked out by Cy',
  );
  await inspect(offline, 'Recorded on two devices');
  expect(await tournament.view()).toMatchObject({ playersLeft: 5, prizePool: 4800 });
  await button(online.getByRole('status', { name: /recorded this too/ }), 'It was two').click();
  await expect(row(offline, 'Bob')).toContainText('2 rebuys');
  await expect(offline.getByRole('status', { name: /recorded this too/ })).toBeHidden();
  expect(await tournament.view()).toMatchObject({ playersLeft: 5, prizePool: 5600 });

  // A report that is set aside is said aloud, since its card may be out of sight.
  await offline.context().setOffline(true);
  await knockOut(online, 'Dee', 'Cy');
  await knockOut(offline, 'Dee', 'Eve');
  await offline.context().setOffline(false);
  await expect(offline.getByRole('alert').filter({ hasText: 'Not counted: Dee knocked out by' })).toBeVisible();
});

test('a mistyped buy-in is put right with no connection, for those already in too', async ({ server, phone }) => {
  const { club, tournament } = await fivePlaying(server);
  const page = await phone(club.host, runScreen(tournament));
  await expect(button(page, 'Out: Bob')).toBeVisible();
  await page.context().setOffline(true);
  await tap(page, 'Tournament options', /^Edit/);
  await field(page, 'Buy-in (EUR)').fill('20');
  await tap(page, 'Save changes');
  await expect(sheet(page)).toContainText('5 payments were recorded at the old price');
  await inspect(page, 'Asked about those already in');
  await tap(page, 'Correct them too');
  await openTab(page, 'Log');
  await expect(row(page, 'Buy-in')).toHaveCount(1);
  await openTab(page, 'Cash');
  await expect(page.getByRole('group', { name: 'Money in' })).toContainText('€100');

  await tournament.edit({ payoutPercents: [100] });
  await page.context().setOffline(false);
  await expect.poll(tournament.view).toMatchObject({ buyIn: 2000, payouts: [10_000] });
});

test('two staff edit at once, and only what both changed is asked about', async ({ server, phone }) => {
  const { club, tournament } = await fivePlaying(server);
  const page = await phone(club.host, `/tournaments/${tournament.tournamentId}/edit`);
  await field(page, 'Name').fill('Mine');
  await field(page, 'Capacity').fill('30');
  await tournament.edit({ name: 'Theirs', payoutPercents: [100] });
  await page.waitForTimeout(1000);
  await tap(page, 'Save changes');
  await expect(page.getByRole('group', { name: 'Name' })).toContainText(/Theirs.*Theirs.*Yours.*Mine/s);
  await tap(page, 'Use theirs');
  await expect.poll(tournament.view).toMatchObject({ name: 'Theirs', capacity: 30, payoutPercents: [100] });
  await expect(link(page, /Run tournament/).or(button(page, /Run tournament/))).toBeVisible();
});

test('a pause that arrives late moves every clock, which says so', async ({ server, phone }) => {
  const club = await createClub(server, ['Ann']);
  const tournament = await createTournament(club);
  const minutesAgo = (minutes) => new Date(Date.now() - minutes * 60_000).toISOString();
  await tournament.act({ type: 'start', at: minutesAgo(0.1) });
  const page = await phone(club.members[0], `/tournaments/${tournament.tournamentId}/clock`);
  await expect(page.getByRole('timer')).toBeVisible();
  await expect(text(page, /Clock corrected/)).toBeHidden();
  await tournament.act({
    type: 'correct',
    changes: [{ type: 'add', id: crypto.randomUUID(), action: { type: 'start' }, at: minutesAgo(10) }],
  });
  await expect(text(page, 'Clock corrected')).toBeVisible();
  await expect(page.getByRole('timer')).toContainText(/09:|10:00/);
});

test('a swap that crossed another is asked about, and made again on the places as they now are', async ({
  server,
  phone,
}) => {
  const { club, tournament, members } = await fivePlaying(server);
  await tournament.sync(
    members
      .slice(1)
      .reverse()
      .map((member) => out(member)),
  );
  const [offline, online] = [
    await phone(club.host, runScreen(tournament)),
    await phone(club.host, runScreen(tournament)),
  ];
  const order = async () => (await tournament.view()).entries.sort((a, b) => a.place - b.place).map(({ name }) => name);
  await expect(row(offline, 'Cy')).toBeVisible();
  await offline.context().setOffline(true);
  for (const [page, other] of [
    [offline, 'Bob'],
    [online, 'Dee'],
  ]) {
    await row(page, 'Cy').click();
    await tap(page, /^Change places/, other, 'Confirm');
  }
  await expect.poll(order).toEqual(['Ann', 'Bob', 'Dee', 'Cy', 'Eve']);
  await offline.context().setOffline(false);

  const question = offline.getByRole('status', { name: 'Not recorded: Cy and Bob changed places' });
  await expect(question).toContainText('Somebody else corrected that first.');
  await inspect(offline, 'Two corrections crossed');
  await tap(offline, 'Sort it out', 'Confirm');
  await expect.poll(order).toEqual(['Ann', 'Cy', 'Dee', 'Bob', 'Eve']);
  await expect(question).toBeHidden();
});

test('a late knockout is put before the rebuy that another device sold', async ({ server, phone }) => {
  const { club, tournament, members } = await fivePlaying(server, { rebuy: { price: 1000, chips: 1 }, bounty: 200 });
  const page = await phone(club.host, runScreen(tournament));
  await expect(button(page, 'Out: Bob')).toBeVisible();
  await page.context().setOffline(true);
  await knockOut(page, 'Bob', 'Cy');
  await expect(button(page, 'Rebuy: Bob')).toBeVisible();
  await tournament.act({ type: 'rebuy', playerId: members[1].playerId });
  await page.context().setOffline(false);
  await tap(page, 'Sort it out');
  await inspect(page, 'A rebuy that followed a late knockout');
  await tap(page, 'It followed the knockout', 'Confirm');
  await expect.poll(tournament.view).toMatchObject({ playersLeft: 5, prizePool: 4800 });
});

test('an add-on missed before a deal is added after the finish, with the deal said again', async ({
  server,
  phone,
}) => {
  const { club, tournament, members } = await fivePlaying(server, {
    addOn: { price: 1000, chips: 1, limit: 1 },
    payoutPercents: [70, 30],
  });
  const [ann, bob, cy, dee, eve] = members;
  const shares = [ann, bob].map(({ playerId }) => ({ playerId, amount: 2500 }));
  await tournament.sync([out(eve), out(dee), out(cy), { type: 'deal', shares }, out(bob)]);
  const page = await phone(club.host, runScreen(tournament));
  await openTab(page, 'Log');
  await tap(page, 'Add missed');
  await button(sheet(page), 'Cy').click();
  await sheet(page).getByText('Added on').click();
  await tap(page, 'See what changes');
  await field(sheet(page), 'Ann gets').fill('35');
  await expect(sheet(page)).toContainText('That is €5 too much.');
  await inspect(page, 'A deal said again');
  await field(sheet(page), 'Bob gets').fill('25');
  await tap(page, 'Change the deal too', 'Confirm');
  await expect.poll(() => tournament.entryOf(ann)).toMatchObject({ place: 1, winnings: 3500 });
});
