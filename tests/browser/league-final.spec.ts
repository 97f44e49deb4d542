import { button, createClub, createTournament, expect, field, fill, inspect, look, tap, test, text } from './support';
import { knockOut } from './support/run-screen';

// Places give 10, 6 and 3, and playing 1. Each of the 19 entries puts €5 in the kitty, of which the leader takes 20%.
// Ana 11+7+11+11 = 40, Cat 1+7+4+4+11 = 27, Ben 7+11+1+4 = 23, Dov 4+11+7 = 22, Eve 4+7+7 = 18.
const NIGHTS = [
  ['03', 'Red Lion', 'Ana Ben Dov Cat'],
  ['04', 'The Crown', 'Dov Cat Eve'],
  ['05', 'The Anchor', 'Ben Ana Cat'],
  ['10', 'Red Lion', 'Ana Dov Cat Ben'],
  ['11', 'The Crown', 'Cat Eve Ben'],
  ['12', 'The Anchor', 'Ana Eve'],
];

const rowsOf = (page) => button(page, /^\d.*(Ana|Ben|Cat|Dov|Eve)/);
const expectTable = (page, rows) =>
  expect(rowsOf(page)).toHaveText(rows.map((row) => new RegExp(`${row.replaceAll(' ', '.*')}$`)));

test('a season at three venues runs through its final to its close, and the next begins', async ({ phone, server }) => {
  const club = await createClub(server, ['Ana', 'Ben', 'Cat']);
  const { clubId, host, members } = club;
  const [Ana, Ben, Cat] = members.map(({ playerId }) => playerId);
  const ids = { Ana, Ben, Cat, Dov: await club.addGuest('Dov'), Eve: await club.addGuest('Eve') };
  const staff = await phone(host, `/clubs/${clubId}/new-league`);
  await tap(staff, 'Extra points and rounding', 'Qualifying for a final', 'Stacks at the final', 'Kitty');
  await fill(staff, {
    'League name': 'Pub League',
    'Points, from first place down': '10, 6, 3',
    'For playing': '1',
    'Places that qualify': '3',
    'Chips per point': '100',
    'Name of the deduction': 'Kitty',
    'Percentages for the top of the table': '20%',
  });
  await inspect(staff, 'league options');
  await tap(staff, 'Create league');
  await expect(text(staff, 'No points yet')).toBeVisible();
  const leagueId = staff.url().split('/').at(-1);

  const venueIds = {};
  let last;
  for (const [day, name, order] of NIGHTS) {
    venueIds[name] ??= crypto.randomUUID();
    const venueId = venueIds[name];
    await host.api('PUT /clubs/:clubId/venues/:venueId', { clubId, venueId, body: { name } });
    const deductions = [{ name: 'Kitty', perEntry: 500 }];
    const night = await createTournament(club, { leagueId, venueId, deductions, startsAt: `2026-03-${day}T19:00:00Z` });
    last = { night, actionId: await night.finishInOrder(order.split(' ').map((player) => ids[player])) };
  }

  const ben = await phone(members[1], `/leagues/${leagueId}`);
  await expectTable(ben, ['Ana – 40', 'Cat ▲ 2 27', 'Ben ▼ 2 23', 'Dov ▼ 1 22', 'Eve – 18']);
  for (const words of ['Week 2 of 2', '€95 in the kitty', '€19 for Ana and €76 for the final', 'Top 3 qualify'])
    await expect(text(ben, words)).toBeVisible();
  await expect(text(ben, 'You are in, and would start with 12,300 chips.')).toBeVisible();
  await inspect(ben, 'the line');
  await tap(ben, 'The Crown');
  await expectTable(ben, ['Cat 18', 'Dov 11', 'Eve 11', 'Ben 4']);
  await ben.goto(`/clubs/${clubId}/players/${ids.Eve}`);
  await expect(text(ben, '5 pts below the line.')).toBeVisible();
  await look(ben, 'what a player needs');

  await host.api('PATCH /clubs/:clubId/page', { clubId, body: { isOn: true } });
  const visitor = await phone(null, `/club/${(await host.api('GET /clubs/:clubId/page', { clubId })).code}`);
  await text(visitor, 'Table at The Anchor').click();
  await expect(visitor.locator('section', { hasText: 'Pub League' })).toContainText(
    /Ben.*23Top 3 qualify4Dov.*The Anchor1Ana.*18/,
  );
  await look(visitor, 'public tables');

  await tap(staff, 'Create the final');
  await look(staff, 'create the final');
  await tap(staff, 'Invite 3 players');
  await expect(button(staff, /Ana.*14,000 chips.*No answer yet/)).toBeVisible();
  const tournamentId = staff.url().split('/').at(-1);
  await ben.goto('/inbox');
  await ben.getByText(/^You have a seat at the final/).click();
  await expect(text(ben, 'You start with 12,300 chips.')).toBeVisible();
  await inspect(ben, 'invitation');
  await tap(ben, 'I can’t come', 'Pass my seat on');
  await tap(staff, /Dov.*12,200 chips/, 'Can’t come: pass the seat on', /Eve.*11,800 chips/, 'Is coming');
  await expect(button(staff, /Eve.*Coming/)).toBeVisible();
  await look(staff, 'answers');

  await tap(staff, 'Run tournament');
  for (const name of ['Ana', 'Cat', 'Eve']) {
    await field(staff, 'Find or add a player').fill(name);
    await tap(staff, `Check in: ${name}`);
  }
  await tap(staff, 'Start');
  await knockOut(staff, 'Ana');
  await knockOut(staff, 'Cat');
  await expect
    .poll(() => host.api('GET /tournaments/:tournamentId', { tournamentId }))
    .toMatchObject({ status: 'finished', prizePool: 7600, chipsInPlay: 14_000 + 12_700 + 11_800 });

  await staff.goto(`/clubs/${clubId}/new-tournament?copy=${tournamentId}`);
  await tap(staff, 'Pub League', 'Payouts');
  await expect(field(staff, 'Into the league’s kitty, per entry (EUR)')).toHaveValue('5');
  await expect(field(staff, 'Added to the pool (EUR)')).toHaveValue('');

  await staff.goto(`/leagues/${leagueId}`);
  await tap(staff, 'League options', 'Close the season', 'Close the season');
  await expect(text(staff, 'Champion')).toBeVisible();
  await last.night.act({ type: 'undo', actionId: last.actionId });
  await staff.reload();
  await expectTable(staff, ['Ana 40', 'Cat 27', 'Ben 23', 'Dov 22', 'Eve 18']);
  await inspect(staff, 'champion');
  await tap(staff, 'Start the next season');
  await expect(field(staff, 'League name')).toHaveValue('Pub League 2');
  await tap(staff, 'Create league');
  await expect(text(staff, '€0 in the kitty')).toBeVisible();
  await staff.goto(`/leagues/${leagueId}`);
  await tap(staff, 'League options', /^Reopen the season/);
  await expectTable(staff, ['Ana 29', 'Cat 27', 'Ben 23', 'Dov 22', 'Eve 11']);
});
