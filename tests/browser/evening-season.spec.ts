import {
  button,
  chooseFiles,
  download,
  expect,
  field,
  fill,
  link,
  look,
  radio,
  sheet,
  signUp,
  tap,
  test,
  text,
} from './support';

const PLAYERS = ['Ana López', 'Ben', 'Cat', 'Dev', 'Eli', 'Flo'];

/** Nine weeks, up to the week before last. Ana wins the first five and Ben the rest, and the others keep their order. */
const SHEET = [
  'Date;Player;Place;Prize',
  ...Array.from({ length: 9 }, (_, week) => {
    const day = new Date(Date.now() - (10 - week) * 7 * 86_400_000).toISOString().slice(0, 10);
    const order = week < 5 ? PLAYERS : [PLAYERS[1], PLAYERS[0], ...PLAYERS.slice(2)];
    return order.map((name, index) => `${day};${name};${index + 1};${['80,00', '40,00'][index] ?? ''}`);
  }).flat(),
].join('\r\n');

test('a season: nine weeks imported, a formula, eleven more scheduled, a correction and an export', async ({
  phone,
  server,
}) => {
  const page = await phone(await signUp(server, 'Alex'), '/clubs');
  const podium = (name) => page.getByRole('group', { name: 'Podium' }).getByRole('img', { name });
  await tap(page, 'Create club');
  await field(page, 'Club name').fill('The Crown');
  await tap(page, 'Create');

  await test.step('import nine weeks into a new league', async () => {
    await tap(page, 'Import results');
    await look(page, 'import');
    await chooseFiles(page, { 'season.csv': SHEET });
    await expect(page.getByRole('group', { name: 'Nights' })).toContainText('9');
    await look(page, 'preview');
    await field(page, /^Buy-in/).fill('20');
    await tap(page, 'New league');
    await field(page, 'League name').fill('Winter League');
    await tap(page, 'Create league');
    await expect(radio(page, 'Winter League')).toBeChecked();
    await look(page, 'preview end');
    await tap(page, 'Import');
    await expect(podium('1st: Ana López, 197 pts')).toBeVisible();
    await look(page, 'imported');
  });

  await test.step('set the club’s formula, after seeing what it does', async () => {
    await tap(page, 'League options', 'Edit league', 'Score by a formula');
    await field(page, 'Formula').fill('place / 0');
    await tap(page, 'Save changes');
    await expect(text(page, 'Division by zero at character 7.')).toBeVisible();
    await look(page, 'bad formula');
    await field(page, 'Formula').fill('(players - place + 1) * 10');
    await expect(page.getByRole('group', { name: 'Example' })).toContainText(/1st200.*20th10$/);
    await look(page, 'formula');
    await tap(page, 'Save changes');
    await expect(sheet(page)).toContainText(/Ana López.*500.*Ben.*490/);
    await look(page, 'new table');
    await tap(page, 'Use these rules');
    await expect(podium('1st: Ana López, 500 pts')).toBeVisible();
  });

  await test.step('schedule the other eleven at once', async () => {
    await tap(page, 'League options', 'Schedule its nights', /^Every /);
    await fill(page, { Name: 'League night', 'Weeks in a row': '11' });
    await look(page, 'eleven');
    await tap(page, 'Schedule 11 tournaments');
    await expect(text(page, 'Round 9 of 20')).toBeVisible();
    await look(page, 'scheduled');
  });

  await test.step('correct the winner of an old night', async () => {
    await tap(page, /^1 Ana López/);
    await look(page, 'points');
    await tap(page, 'Close', 'League options', 'Rounds and results');
    await look(page, 'rounds');
    await tap(page, /^1 Club night/);
    await expect(link(page, 'Correct this result')).toBeVisible();
    await look(page, 'old night');
    await tap(page, 'Correct this result');
    await fill(page, { 'Player 1': 'Ben', 'Player 2': 'ana lopez' });
    await look(page, 'correcting');
    await tap(page, 'Save result');
    await expect(button(page, 'Save result')).toBeHidden();
    await tap(page, 'Back');
    await expect(podium('1st: Ben, 500 pts')).toBeVisible();
    await expect(podium('2nd: Ana López, 490 pts')).toBeVisible();
  });

  await test.step('export the table', async () => {
    await tap(page, 'League options');
    const file = await download(page, 'Export the table');
    expect(file.name).toBe('Winter-League.csv');
    expect(file.text).toMatch(/1,Ben,500.*\r?\n2,Ana López,490/);
    await tap(page, 'Back');
    await look(page, 'club schedule');
    await tap(page, 'Back', 'Home');
    await look(page, 'home');
  });
});
