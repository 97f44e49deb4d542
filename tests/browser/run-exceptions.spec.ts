import { button, createClub, createTournament, expect, field, tap, test, text } from './support';
import { knockOut, openTab, row, runScreen, sheet } from './support/run-screen';

test('a night of exceptions: a no-show, a discount, a lock, a custom deal and a fix after the finish', async ({
  server,
  phone,
}) => {
  const club = await createClub(server, ['Ann', 'Bob', 'Cy', 'Dee', 'Eve']);
  const [ann, bob, cy, dee, eve] = club.members;
  const night = await createTournament(club, { capacity: 3, rebuy: { price: 1000, chips: 1 } });
  for (const member of [ann, bob, dee, cy, eve]) await night.register(member);
  const page = await phone(club.host, runScreen(night), { viewport: { width: 390, height: 1200 } });

  await row(page, 'Dee').click();
  await button(page, 'Take off the list').click();
  await expect(row(page, 'Eve')).toContainText('Waitlist #1');
  await row(page, 'Ann').click();
  await button(page, 'Another amount, or owed').click();
  await field(page, 'Amount paid (EUR)').fill('7,50');
  await button(sheet(page), 'Check in').click();
  await button(page, 'Check in all').click();
  await expect.poll(night.view).toMatchObject({ prizePool: 2750 });

  await openTab(page, 'Tables');
  await tap(page, 'Draw seats');
  await button(page, /: Ann$/).click();
  await row(page, 'Lock seat').click();
  await expect(button(page, /: Ann, locked$/)).toBeVisible();
  await button(page, 'Add a minute').click();
  await expect(page.getByRole('timer')).toHaveText('21:00');

  // A second tab of the same browser, on the live clock.
  const clock = await page.context().newPage();
  await clock.goto(`/tournaments/${night.tournamentId}/clock`);
  for (const name of ['Start', 'Eliminate', 'Cy']) await button(clock, name).click();
  await expect(text(clock, 'Cy is out in 3rd')).toBeVisible();
  await clock.close();

  await openTab(page, 'Players');
  await expect(row(page, 'Cy')).toContainText('3rd');
  await row(page, 'Cy').click();
  await row(page, 'Not coming back').click();
  await expect.poll(() => night.entryOf(eve)).toMatchObject({ state: 'registered' });
  await knockOut(page, 'Bob');
  await expect(page.getByRole('status', { name: 'Finish now?' })).toBeVisible();
  await button(page, 'Rebuy: Bob').click();

  await openTab(page, 'Cash');
  await button(page, 'Make a deal').click();
  await page.getByRole('radio', { name: /^Custom/ }).click();
  await field(page, 'Left to play for').fill('2.50');
  await field(page, 'Ann gets').fill('20');
  await expect(sheet(page)).toContainText('€15 is still to share.');
  await field(page, 'Bob gets').fill('15');
  await button(page, 'Record deal and play on').click();
  await openTab(page, 'Players');
  await knockOut(page, 'Ann');
  await expect.poll(() => night.entryOf(bob)).toMatchObject({ place: 1, winnings: 1750 });

  await openTab(page, 'Log');
  await row(page, 'Bob rebought').click();
  await button(page, 'Undo this line').click();
  await expect(sheet(page)).toContainText('Undo or correct that line first.');
  await button(page, 'Close').click();
  await row(page, 'Ann knocked out').click();
  await button(page, 'Undo this line').click();
  await expect(sheet(page)).toContainText('Prize: €17.50 → €0');
  await button(page, 'Confirm').click();
  await expect.poll(night.view).toMatchObject({ status: 'paused', playersLeft: 2 });
});

test('the second half of a double tap presses nothing, and moved rows are read in the order shown', async ({
  server,
  phone,
}) => {
  const club = await createClub(server, ['Ann', 'Bob', 'Cy', 'Dee']);
  const night = await createTournament(club, { rebuy: { price: 1000, chips: 1 } });
  for (const member of club.members) await night.register(member);
  const page = await phone(club.host, runScreen(night));
  async function doubleTap(name) {
    await button(page, name).hover();
    for (const _ of ['first', 'second']) {
      await page.mouse.down();
      await page.mouse.up();
      await page.waitForTimeout(60);
    }
  }

  await doubleTap('Check in: Ann');
  await expect(button(page, /^Out: /)).toHaveCount(1);
  await button(page, 'Check in all').click();
  await doubleTap('Start');
  await expect.poll(night.view).toMatchObject({ status: 'running', playersLeft: 4 });

  await doubleTap('Out: Bob');
  await expect(page.locator('body')).toContainText(/Playing.*Ann.*Cy.*Dee.*Out.*Bob.*4th.*Others in the club/);
  await doubleTap('Undo');
  await expect(page.getByRole('alert')).toContainText('Undid “Bob knocked out”');
  await button(page, 'Undo').click();
  await expect(page.getByRole('alert')).toContainText('Brought back “Bob knocked out”');

  await doubleTap('Rebuy: Bob');
  await expect(sheet(page)).toBeHidden();
  await expect.poll(night.view).toMatchObject({ playersLeft: 4, prizePool: 5000 });
  await doubleTap('Add a minute');
  await expect(page.getByRole('timer')).toHaveText(/^21:/);
});
