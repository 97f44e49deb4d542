import { button, createClub, createTournament, download, expect, field, link, tap, test, text } from './support';

test('league points: a finished tournament orders the podium by them, and a new rule is previewed', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Ana', 'Ben', 'Cat']);
  const [ana, ben, cat] = club.members;
  const staff = await phone(club.host, `/clubs/${club.clubId}`);
  await staff.getByRole('tab', { name: 'Leagues' }).click();
  await button(staff, 'New league').click();
  await field(staff, 'League name').fill('Winter League');
  await field(staff, 'Points, from first place down').fill('10, 6, 3');
  await button(staff, 'Create league').click();
  await expect(text(staff, 'No points yet')).toBeVisible();
  const leagueId = staff.url().split('/').at(-1);

  const player = await phone(ben, `/leagues/${leagueId}`);
  await button(player, 'Join').click();
  await expect(button(player, 'Leave')).toBeVisible();
  await (await createTournament(club, { leagueId, startsAt: '2026-03-03T19:00:00Z' })).finishInOrder(
    [cat, ben, ana].map(({ playerId }) => playerId),
  );
  for (const name of ['1st: Cat, 10 pts', '2nd: Ben, 6 pts', '3rd: Ana, 3 pts']) {
    await expect(player.getByRole('group', { name: 'Podium' }).getByRole('img', { name })).toBeVisible();
  }
  await expect(player.getByRole('group', { name: 'My season' })).toContainText('6 pts · 4 behind 1st');

  await tap(staff, 'League options', 'Edit league', 'Score by a formula');
  await field(staff, 'Formula').fill('place');
  await button(staff, 'Save changes').click();
  await expect(text(staff, '▲ 2')).toBeVisible();
  await button(staff, 'Use these rules').click();
  await expect(player.getByRole('img', { name: '1st: Ana, 3 pts' })).toBeVisible();

  await tap(player, 'Leave');
  await expect(player.getByRole('group', { name: 'My season' })).toBeHidden();
  await tap(player, 'Undo');
  await (await createTournament(club, { leagueId, startsAt: '2026-03-10T19:00:00Z' })).finishInOrder(
    [ana, cat, ben].map(({ playerId }) => playerId),
  );
  await expect(player.getByRole('group', { name: 'My season' })).toContainText(/1st 5 pts.*▲ 1/);
  await expect(player.getByRole('img', { name: /^Position after each round.*2.*1/ })).toBeVisible();
  await tap(staff, 'League options', 'Edit league', 'Delete league', 'Delete');
  await expect(text(staff, 'No leagues yet')).toBeVisible();
  await expect(text(player, 'This can’t be opened')).toBeVisible();
});

test('staff double a night, adjust points and export; a player filters results by club and season', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Ana']);
  const {
    clubId,
    host,
    members: [ana],
  } = club;
  const league = { name: 'Winter', seasonStart: '2027-01-01', seasonEnd: '2027-06-01', pointsTable: [10, 6] };
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: league });
  const night = await createTournament(club, { leagueId });
  await night.finishInOrder([host.playerId, ana.playerId]);
  await (await createTournament(club)).finishInOrder([ana.playerId, host.playerId]);
  const page = await phone(host, `/leagues/${leagueId}`);

  await tap(page, 'League options', 'Rounds and results', 'Round 1 counts ×1', '2', 'Close');
  await button(page, /Ana.*12$/).click();
  await button(page, 'Adjust points').click();
  await field(page, /Points to add/).fill('-2,5');
  await field(page, 'Reason').fill('Late');
  await button(page, 'Adjust').click();
  await expect(page.getByRole('dialog')).toContainText(/Ana · 9\.5 pts.*× 2.*Late/);
  await button(page, 'Close').click();

  await page.goto(`/tournaments/${night.tournamentId}/run`);
  await page.getByRole('tab', { name: 'Cash' }).click();
  expect((await download(page, 'Export as CSV')).name).toBe('Friday-Deepstack-cash-up.csv');

  const elsewhere = await createClub(server, [], { name: 'The Crown' });
  const { id: visitor } = await elsewhere.host.api('POST /clubs/:clubId/players', {
    clubId: elsewhere.clubId,
    body: { passCode: host.passCode },
  });
  await (await createTournament(elsewhere)).finishInOrder([
    elsewhere.host.playerId,
    await elsewhere.addGuest('Jo'),
    visitor,
  ]);
  await page.goto('/results');
  await expect(page.getByRole('group', { name: 'Avg finish' })).toContainText('2.0');
  await expect(page.getByRole('group', { name: 'Biggest prize' })).toContainText('€14');
  await expect(page.getByRole('img', { name: /^Places, oldest first.*1.*2.*3/ })).toBeVisible();
  await expect(link(page, /^1st.*€10\sbuy-in.*€14$/)).toBeVisible();
  await tap(page, 'Friday Club');
  await expect(page.getByRole('group', { name: 'Avg finish' })).toContainText('1.5');
  await page.getByRole('radio', { name: 'Winter' }).click();
  await expect(page.getByRole('group', { name: 'Avg finish' })).toContainText('1.0');
});
