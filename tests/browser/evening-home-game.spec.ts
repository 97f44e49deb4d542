import { button, createAccount, expect, field, fill, link, look, radio, sheet, tap, test, text } from './support';

test('a home game: eight friends, one phone, two rebuys and a heads-up deal', async ({ phone }) => {
  const page = await phone(null);

  await test.step('from the first screen to a running clock', async () => {
    await tap(page, 'Create an account');
    await createAccount(page, 'Maya');
    await expect(text(page, 'No tournaments yet — browse your clubs')).toBeVisible();
    await look(page, 'empty home');
    await tap(page, 'Quick game');
    await field(page, 'Who else is playing?').fill('Jo, Vik, Carla\nPete, Lee, Omar and Nina');
    await expect(text(page, '8 players')).toBeVisible();
    await look(page, 'quick game');
    await tap(page, 'Start');
    await expect(button(page, 'Pause')).toBeVisible();
    await expect(text(page, 'Level 1 · 8 left')).toBeVisible();
    await look(page, 'running');
  });

  await test.step('one rebuys at once, and one after thinking it over', async () => {
    await tap(page, /^Carla/);
    await look(page, 'out or rebuy');
    await tap(page, 'Rebuy · £20');
    await expect(button(page, /^Carla.*1 rebuy/)).toBeVisible();
    await tap(page, 'Out: Jo');
    await expect(text(page, 'Jo is out in 8th')).toBeVisible();
    await look(page, 'jo out');
    await tap(page, 'Rebuy: Jo');
    await expect(text(page, 'Level 1 · 8 left')).toBeVisible();
  });

  await test.step('the phone stands on the table as the clock', async () => {
    await tap(page, 'Tournament options', /^Display A big/, 'Enable sound');
    await expect(button(page, 'Mute')).toBeVisible();
    await expect(text(page, '£200')).toBeVisible();
    await look(page, 'display');
    await tap(page, 'Close the display');
  });

  await test.step('the host looks at paying other places, and backs out', async () => {
    await tap(page, 'Tournament options', /^Edit/, 'Payouts', 'Set by me');
    await expect(field(page, /place %$/)).toHaveCount(2);
    await page.evaluate(() => history.back());
    await tap(page, 'Discard');
  });

  await test.step('six go out, one of them by mistake at first', async () => {
    await tap(page, 'Out: Maya');
    await expect(text(page, 'Maya is out in 8th')).toBeVisible();
    await tap(page, 'Undo');
    for (const name of ['Carla', 'Jo', 'Lee', 'Nina', 'Omar', 'Pete']) {
      await tap(page, `Out: ${name}`);
      await expect(text(page, `${name} is out in`)).toBeVisible();
    }
    await look(page, 'heads up');
  });

  await test.step('the last two deal, and are paid', async () => {
    await tap(page, 'Make a deal');
    await look(page, 'deal');
    await fill(page, { 'Maya’s stack': '37,500', 'Vik’s stack': '12500' });
    // £70 each is locked up, and the other £60 goes three to one.
    await expect(radio(page, /^ICM/)).toHaveText('ICM£115£85');
    await look(page, 'deal typed');
    await tap(page, 'Record deal and finish by chips');
    await expect(text(page, 'Maya wins')).toBeVisible();
    await look(page, 'finished');
    await tap(page, 'Pay out');
    await look(page, 'cash');
    await tap(page, 'Mark paid: Vik', 'Mark paid: Maya');
    await expect(button(page, /^Mark paid/)).toHaveCount(0);
    await tap(page, 'Tournament options', /^Prizes/);
    await expect(sheet(page)).toContainText('1st£1152nd£85');
    await tap(page, 'Close', 'Back');
    await expect(link(page, /^1st.*£115$/)).toBeVisible();
    await look(page, 'home after');
    await tap(page, 'Results');
    await expect(text(page, '+£95')).toBeVisible();
    await look(page, 'results');
  });

  await test.step('next week the regulars take a tap each, and the host is not counted twice', async () => {
    await tap(page, 'Home', 'Quick game');
    await field(page, 'Who else is playing?').fill('maya');
    await tap(page, 'Jo', 'Vik', 'Start');
    await expect(field(page, 'Who else is playing?')).toHaveValue('maya, Jo, Vik');
    await expect(text(page, 'You are counted already')).toBeVisible();
    await look(page, 'next week');
  });
});
