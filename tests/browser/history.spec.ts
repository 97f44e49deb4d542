import writeXlsxFile from 'write-excel-file/node';
import { saveOf } from '../../apps/server/src/features/files/testing/save';
import {
  button,
  chooseFiles,
  createClub,
  createTournament,
  download,
  expect,
  field,
  fill,
  inspect,
  radio,
  tap,
  test,
  text,
} from './support';

test('an organiser imports a sheet and a save, exports and undoes', async ({ phone, server }) => {
  const {
    clubId,
    host,
    members: [ana],
  } = await createClub(server, ['Ana Lopez']);
  const page = await phone(host, `/clubs/${clubId}`);
  await button(page, 'Club options').click();
  await tap(page, 'Import results');
  let carryOn;
  const held = new Promise((resolve) => {
    carryOn = resolve;
  });
  await page.route('**/files/results?*winter*', (route) => held.then(() => route.continue()));
  await chooseFiles(page, {
    'spring.csv': 'Date;Player;Place;Prize\n03/04/2026;Ana;1;30,50\n03/04/2026;Jo;2;\n03/04/2026;Lee;;5',
    'winter.tdt': saveOf({ Jo: [null], Vik: [[5, 'Jo']] }, { Jo: 50 }),
    'unfinished.tdt': saveOf({ Jo: [null], Lee: [null] }, {}, '3.7', Date.parse('2026-03-21T19:00:00Z')),
  });
  await expect(text(page, 'Reading 2 of 3')).toBeVisible();
  carryOn();
  await expect(text(page, 'This tournament is unfinished')).toBeVisible();
  await expect(text(page, '€10 more paid than taken')).toBeVisible();
  await page.getByRole('radio', { name: 'Day first' }).click();
  await expect(text(page, 'Lee has “5” but no place')).toBeVisible();
  await expect(text(page, 'Club night · 3 Apr')).toBeVisible();
  await tap(page, 'Month first');
  await expect(text(page, 'Club night · 4 Mar')).toBeVisible();
  await tap(page, 'Day first', 'Ana Lopez (member)', 'Jo');
  await expect(text(page, 'Club night · 3 Apr')).toBeVisible();
  await expect(radio(page, 'They chopped')).not.toBeChecked();
  await tap(page, 'They chopped');
  await expect(text(page, 'won by Jo and Lee')).toBeVisible();
  await button(page, 'Import').click();
  await expect(text(page, 'Imported 3 nights')).toBeVisible();
  const [result] = (await ana.api('GET /me/results')).items;
  expect(result).toMatchObject({ place: 1, winnings: 3050, startsAt: expect.stringContaining('2026-04-03') });

  await page.goto(`/clubs/${clubId}`);
  await button(page, 'Club options').click();
  expect((await download(page, 'Export results')).text).toContain('2026-04-03,Club night,1,Ana Lopez,30.50');

  await page.goto(`/clubs/${clubId}/import`);
  await button(page, 'Undo').click();
  await button(page, 'Undo import').click();
  await expect.poll(async () => (await ana.api('GET /me/results')).items).toEqual([]);
});

test('a past result is entered by hand and deleted, and a pasted structure gets its level length', async ({
  phone,
  server,
}) => {
  const { clubId, host } = await createClub(server);
  const page = await phone(host, `/clubs/${clubId}/past-result`);
  await tap(page, 'Save result');
  await expect(text(page, 'Name at least one player.')).toBeVisible();
  await tap(page, 'Pick from the club', 'Host', 'That’s everyone');
  await fill(page, { 'Prize 1': '40', 'Player 2': 'Vik', 'Player 3': 'Jo' });
  await expect(text(page, 'Name at least one player.')).toBeHidden();
  await tap(page, 'Remove row 2');
  await expect(field(page, 'Place 2')).toHaveValue('2');
  await expect(text(page, 'saving adds 1 guest: Jo.')).toBeVisible();
  await inspect(page, 'past result');
  await field(page, 'Place 2').fill('22');
  await tap(page, 'Save result');
  await expect(text(page, 'Someone is 22nd among 2 names')).toBeVisible();
  await tap(page, 'Cancel');
  await field(page, 'Place 2').fill('2');
  await tap(page, 'Save result');
  await expect(text(page, 'You finished 1st')).toBeVisible();
  await tap(page, 'Correct this result', 'Delete this night', 'Delete');
  await expect(text(page, 'Nothing scheduled')).toBeVisible();
  expect((await host.api('GET /me/results')).items).toEqual([]);

  await page.goto(`/clubs/${clubId}/new-tournament`);
  await button(page, 'Levels').click();
  await button(page, 'Read from a file').click();
  await field(page, 'Or paste').fill('5\t10\n10\t20');
  await button(page, 'Read what I pasted').click();
  await page.getByRole('radio', { name: '15', exact: true }).click();
  await button(page, 'Use these levels').click();
  await expect(field(page, 'Level 2 big blind')).toHaveValue('20');
  await expect(field(page, 'Level 2 minutes')).toHaveValue('15');
});

test('a member claims a guest’s history, staff merge a duplicate, and the public table shows it', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Maya']);
  const { clubId, host } = club;
  const league = { name: 'Winter', seasonStart: '2026-01-01', seasonEnd: '2026-06-01', pointsTable: [10, 6] };
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: league });
  const [may, jo, joe] = await Promise.all(['May', 'Jo', 'Joe'].map(club.addGuest));
  for (const second of [jo, joe]) await (await createTournament(club, { leagueId })).finishInOrder([may, second]);

  const [member, staff] = [await phone(club.members[0], `/clubs/${clubId}`), await phone(host, `/clubs/${clubId}`)];
  await expect(text(member, 'The club has a guest called May. Was that you?')).toBeVisible();
  await expect(text(staff, 'Maya has joined, and the club has a guest called May.')).toBeVisible();
  await inspect(staff, 'merge offered');
  await tap(member, 'Members', /Joe Guest/, 'That was me');
  await expect(text(member, 'once staff agree')).toBeVisible();
  await tap(staff, 'Turn down');
  await expect(button(staff, 'Approve')).toBeHidden();
  await expect(text(member, 'Staff turned this down')).toBeVisible();
  await tap(member, 'Close', 'Leagues', /^Winter/, /^1 May/, 'That was me');
  await tap(staff, 'Members');
  await button(staff, 'Approve').dblclick();
  await expect(button(staff, /May Guest/)).toBeHidden();
  await button(staff, /Joe Guest/).click();
  await button(staff, 'Merge into another player').click();
  await button(staff.getByRole('dialog'), 'Jo Guest').click();
  await button(staff, 'Merge').click();
  await expect(staff.getByRole('dialog')).toHaveCount(0);

  await member.goto(`/clubs/${clubId}`);
  await expect(text(member, 'May’s results are now yours')).toBeVisible();
  await inspect(member, 'claims answered');

  await staff.goto(`/leagues/${leagueId}`);
  await tap(staff, 'League options', 'Share the table', 'Create link');
  const outsider = await phone(null, await text(staff, /\/standings\//).textContent());
  for (const name of ['1st: Maya, 20 pts', '2nd: Jo, 12 pts'])
    await expect(outsider.getByRole('img', { name })).toBeVisible();
  await button(staff, 'Revoke link').click();
  await expect(button(staff, 'Create link')).toBeVisible();
  await outsider.reload();
  await expect(text(outsider, 'no longer public')).toBeVisible();
});

test('another sheet of a workbook is chosen, and a column is given its meaning', async ({ phone, server }) => {
  const { clubId, host } = await createClub(server);
  const workbook = await writeXlsxFile([
    {
      sheet: 'Spring',
      data: [
        ['Player', 'Week 1', 'Week 2'],
        ['Jo', 1, 2],
        ['Vik', 2, 1],
      ],
    },
    {
      sheet: 'Autumn',
      data: [
        ['Player', 'Place', 'Zork'],
        ['Lee', 1, 70],
        ['Jo', 2, 30],
      ],
    },
  ]).toBuffer();
  const page = await phone(host, `/clubs/${clubId}/import`);
  await chooseFiles(page, { 'year.xlsx': workbook });
  await page.getByLabel(/^Date of the latest night/).fill('2025-03-14');
  for (const night of ['Week 1 · 28 Feb 2025', 'Week 2 · 7 Mar 2025', 'won by Lee'])
    await expect(text(page, night)).toBeVisible();
  await tap(page, 'Autumn');
  await expect(text(page, 'Week 1 ·')).toBeHidden();
  await expect(text(page, 'Not used: “Zork”.')).toBeVisible();
  await expect(text(page, 'won by Lee · €0 in prizes')).toBeVisible();
  await tap(page, 'Columns', /^Zork/, 'Prize');
  await expect(text(page, 'won by Lee · €100 in prizes')).toBeVisible();
});

test('a living sheet is imported again, with a corrected night, a respelt name and points of its own', async ({
  phone,
  server,
}) => {
  const { clubId, host } = await createClub(server);
  const league = { name: 'Spring', seasonStart: '2026-01-01', seasonEnd: '2026-06-01', pointsTable: [10, 6, 3] };
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: league });
  const table = async () =>
    (await host.api('GET /leagues/:leagueId/standings', { leagueId })).items.map(
      ({ name, points }) => `${name} ${points}`,
    );
  const page = await phone(host, `/clubs/${clubId}/import?leagueId=${leagueId}`);
  await chooseFiles(page, { 'spring.csv': 'Place,11 May,14 May\n1,Jo,Pete\n2,Pete,Ana\n3,Ana,Jo' });
  await tap(page, '2026');
  await expect(text(page, '0 → 16')).toBeVisible();
  await tap(page, 'Import');
  await expect.poll(table).toEqual(['Pete 16', 'Jo 13', 'Ana 9']);

  await page.goto(`/clubs/${clubId}/import`);
  const weeks = { 11: ['Jo', 'Peter', 'Ana'], 14: ['Peter', 'Jo', 'Ana'], 21: ['Ana', 'Jo', 'Peter'] };
  const rows = Object.entries(weeks).flatMap(([day, names]) =>
    names.map((name, at) => `2026-05-${day},${name},${[12, 6, 3][at]}`),
  );
  await chooseFiles(page, { 'spring.csv': ['Date,Player,Points', ...rows].join('\n') });
  await expect(text(page, 'Jo: 3rd → 2nd')).toBeVisible();
  await expect(text(page, 'differ in 3 of 9 scores')).toBeVisible();
  await tap(page, 'Import');
  await expect(text(page, 'Peter stands where the club has Pete.')).toBeVisible();
  await tap(page, 'Pete (guest)', 'The sheet’s points');
  await expect(text(page, '13 → 24')).toBeVisible();
  await inspect(page, 'import again');
  await tap(page, 'Import');
  await expect.poll(table).toEqual(['Jo 24', 'Pete 21', 'Ana 18']);

  await page.goto(`/clubs/${clubId}/import`);
  await expect(text(page, 'Imported 1 night. Updated 2 nights.')).toBeVisible();
  await button(page, 'Undo').first().click();
  await tap(page, 'Undo import');
  await expect.poll(table).toEqual(['Pete 16', 'Jo 13', 'Ana 9']);
});
