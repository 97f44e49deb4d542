import { button, createClub, createTournament, expect, field, tap, test, text } from './support';
import { find, knockOut, openTab, row, runScreen, sheet, tick } from './support/run-screen';

const NAMED = ['Ann', 'Bob', 'Cy', 'Dan', 'Dana', 'Eve', 'Ida', 'Jon'];

const FRIDAY = {
  buyIn: 3000,
  bounty: 500,
  startingChips: 20_000,
  capacity: 54,
  payoutPercents: [30, 20, 12, 10, 8, 6.5, 5.5, 4.5, 3.5],
  payoutUnit: 500,
  rebuy: { price: 3000, chips: 20_000, isReEntry: true },
  addOn: { price: 1000, chips: 10_000 },
};

test('a 47-player night, from check-in to the cash-up', async ({ server, phone }) => {
  const club = await createClub(server, [...NAMED, ...Array.from({ length: 32 }, (_, index) => `Member ${index + 1}`)]);
  const league = {
    name: 'Winter',
    seasonStart: '2027-01-01',
    seasonEnd: '2027-06-01',
    pointsTable: [25, 18, 15, 12, 10, 8, 6, 4, 2, 1],
  };
  const { id: leagueId } = await club.host.api('POST /clubs/:clubId/leagues', { clubId: club.clubId, body: league });
  const night = await createTournament(club, { ...FRIDAY, leagueId });
  const id = Object.fromEntries(club.members.map(({ name, playerId }) => [name, playerId]));
  const guests = await Promise.all([1, 2, 3, 4, 5, 6].map((number) => club.addGuest(`Guest ${number}`)));
  const extras = [...club.members.slice(NAMED.length).map(({ playerId }) => playerId), ...guests];
  const entryOf = (name) => night.entryOf({ playerId: id[name] });
  const out = (playerId) => ({ type: 'eliminate', playerIds: [playerId], by: [id.Ann] });
  /** Repeats by API a step that the screen has done, once the server has that step. */
  const repeat = async (reached, actions) => {
    await expect.poll(night.view).toMatchObject(reached);
    expect((await night.sync(actions)).verdicts.filter(({ refusal }) => refusal)).toEqual([]);
  };
  await Promise.all(club.members.map(night.register));
  const page = await phone(club.host, runScreen(night));
  const prompt = (name) => page.getByRole('status', { name });

  await test.step('check in 40 members and 7 guests, draw and start', async () => {
    await button(page, 'Check in all').click();
    await find(page, 'Jo');
    await button(page, 'Check in Jo as a guest').click();
    await repeat(
      { playerCount: 41 },
      guests.map((playerId) => ({ type: 'checkIn', playerId })),
    );
    await expect(text(page, 'Level 1 · 47 in')).toBeVisible();
    await tap(page, 'Draw seats', 'Done', 'Tables');
    await expect(text(page, 'Table 1 · 8 players')).toBeVisible();
    await button(page, 'Start').click();
    await openTab(page, 'Players');
  });

  await test.step('12 re-entries and 31 add-ons', async () => {
    await find(page, 'Bob');
    await button(page, 'Out: Bob').click();
    await page.getByRole('group', { name: 'Knocked out by' }).getByRole('button').first().click();
    await expect(text(page, 'Bob is out in 47th')).toBeVisible();
    await find(page, 'Bob');
    await button(page, 'Re-enter: Bob').click();
    await repeat(
      { entryCount: 48 },
      extras.slice(0, 11).flatMap((playerId) => [out(playerId), { type: 'rebuy', playerId }]),
    );
    await row(page, 'Ann').click();
    await button(page, 'Add-on · €10').click();
    await repeat({ chipsInPlay: 1_190_000 }, [
      ...extras.slice(0, 30).map((playerId) => ({ type: 'addOn', playerId })),
      { type: 'closeEntries' },
    ]);
    expect(await night.view()).toMatchObject({
      entryCount: 59,
      prizePool: 178_500,
      chipsInPlay: 1_490_000,
      payouts: [53_500, 35_500, 21_500, 18_000, 14_500, 11_500, 10_000, 8000, 6000],
    });
  });

  await test.step('break a table', async () => {
    await repeat({ playersLeft: 47 }, extras.slice(0, 2).map(out));
    await prompt(/^Break table/)
      .getByRole('button')
      .click();
    await button(page, 'Done').click();
    await expect(prompt(/^Break table/)).toBeHidden();
  });

  await test.step('Dan is knocked out for Dana, which is noticed one knockout later', async () => {
    await expect
      .poll(async () => new Set((await night.view()).entries.flatMap(({ tableNo }) => tableNo ?? [])).size)
      .toBe(5);
    await repeat({ playersLeft: 45 }, extras.slice(2, 24).map(out));
    const { tableNo, seatNo } = await entryOf('Dan');
    await expect(text(page, '23 left')).toBeVisible();
    await knockOut(page, 'Dan');
    await knockOut(page, 'Eve');
    await openTab(page, 'Log');
    await row(page, 'Dan knocked out').click();
    await button(page, 'Fix this line').click();
    await tick(page, 'Who is out', 'Dan');
    await tick(page, 'Who is out', 'Dana');
    await tick(page, 'Knocked out by', 'Bob');
    await button(page, 'See what changes').click();
    await expect(sheet(page)).toContainText('DanPlace: 23rd → still in');
    await expect(sheet(page)).toContainText('DanaPlace: still in → 23rd');
    await button(page, 'Confirm').click();
    await expect.poll(() => entryOf('Dana')).toMatchObject({ place: 23 });
    expect(await entryOf('Eve')).toMatchObject({ place: 22 });
    expect(await entryOf('Dan')).toMatchObject({ state: 'checkedIn', tableNo, seatNo });
    await openTab(page, 'Players');
  });

  await test.step('balance the last two tables, and lose two on the bubble', async () => {
    await repeat({ playersLeft: 21 }, extras.slice(24, 35).map(out));
    const others = (await night.view()).entries.filter(
      ({ state, name }) => state === 'checkedIn' && !['Ida', 'Jon'].includes(name),
    );
    const seats = [id.Ida, ...others.map(({ playerId }) => playerId), id.Jon].map((playerId, index) => ({
      playerId,
      tableNo: index < 6 ? 1 : 2,
      seatNo: (index % 6) + 1,
    }));
    await repeat({ playersLeft: 10 }, [{ type: 'drawSeats', seats }]);
    await expect(prompt('Balance tables')).toContainText('Table 1’s next big blind to table 2');
    await button(page, 'Pick').click();
    await button(page, /^3 · /).click();
    await expect(prompt('Balance tables')).toBeHidden();

    await find(page, 'Ida');
    await button(page, 'Out: Ida').click();
    await button(page, 'Several out, or a split pot').click();
    await tick(page, 'Who is out', 'Jon');
    await field(page, 'Ida’s stack').fill('42000');
    await field(page, 'Jon’s stack').fill('31,000');
    await tick(page, 'Knocked out by', 'Cy');
    await button(page, 'Record knockout').click();
    await expect(text(page, 'Ida and Jon tie for 9th')).toBeVisible();
    for (const name of ['Ida', 'Jon'])
      await expect.poll(() => entryOf(name)).toMatchObject({ place: 9, tieSize: 2, winnings: 3000 });
    await button(page, 'Redraw').click();
    await button(page, 'Done').click();
  });

  await test.step('a three-way ICM deal, and the cash-up', async () => {
    const rest = (await night.view()).entries.filter(
      ({ state, name }) => state === 'checkedIn' && !['Ann', 'Bob', 'Cy'].includes(name),
    );
    await repeat(
      { playersLeft: 8 },
      rest.map(({ playerId }) => out(playerId)),
    );
    await openTab(page, 'Cash');
    await button(page, 'Make a deal').click();
    for (const [name, stack] of Object.entries({ Ann: '745000', Bob: '447000', Cy: '298000' })) {
      await field(page, `${name}’s stack`).fill(stack);
    }
    await expect(page.getByRole('radio', { name: /^ICM/ })).toHaveText('ICM€420€365€320');
    await button(page, 'Record deal and finish by chips').click();
    await expect(text(page, 'Ann wins')).toBeVisible();

    await expect(page.getByRole('group', { name: 'Money in' })).toContainText('Money in€2,080');
    // Nobody was named for Eve’s knockout.
    await expect(page.getByRole('group', { name: 'Money out' })).toHaveText(
      'Money out€2,080Prizes won€1,785Bounties won€290Bounties with no winner named€5',
    );
    await button(page, 'Mark paid: Ann').click();
    await expect(button(page, 'Mark paid: Ann')).toBeHidden();
    await expect.poll(night.view).toMatchObject({ status: 'finished' });
    const result = (await night.view()).entries.sort((a, b) => a.place - b.place);
    expect(result.slice(0, 3).map(({ name, winnings }) => [name, winnings])).toEqual([
      ['Ann', 42_000],
      ['Bob', 36_500],
      ['Cy', 32_000],
    ]);
    expect([result.at(-1).place, result.filter(({ isGuest }) => isGuest).length]).toEqual([47, 7]);
  });

  await test.step('the league gives the bubble 1.5 points each, and a correction shows its points first', async () => {
    const { items } = await club.host.api('GET /leagues/:leagueId/standings', { leagueId });
    expect(items.filter(({ name }) => ['Ida', 'Jon'].includes(name)).map(({ points }) => points)).toEqual([1.5, 1.5]);
    await openTab(page, 'Log');
    await button(page, /^Chop, ranked by chips: Ann/).click();
    await button(page, 'Undo this line').click();
    await expect(text(page, /Points: 25 → 0/)).toBeVisible();
  });
});
