import {
  button,
  createClub,
  createTournament,
  expect,
  field,
  LAPTOP,
  link,
  look,
  radio,
  sheet,
  test,
  text,
} from './support';

/** Presses Tab until the control has the focus, and checks that this shows. */
async function tabTo(page, control) {
  await expect(control).toBeVisible();
  for (let presses = 0; presses < 40; presses++) {
    if (await control.evaluate((element) => element === document.activeElement)) break;
    await page.keyboard.press('Tab');
  }
  await expect(control).toBeFocused();
  await expect(control).toHaveCSS('outline-style', 'solid');
}

test('a host works by keyboard alone', async ({ phone, server }) => {
  const club = await createClub(server);
  await createTournament(club);
  const page = await phone(null, '/sign-in', LAPTOP);
  const { keyboard } = page;
  const press = async (control, key = 'Enter') => {
    await tabTo(page, control);
    await keyboard.press(key);
  };

  await tabTo(page, field(page, 'Email'));
  await keyboard.type(`${club.host.email}\n${club.host.password}\n`, { delay: 5 });
  await press(link(page, /Friday Deepstack/));
  await press(link(page, 'Edit'));
  await press(radio(page, 'Turbo'), 'Space');
  await expect(radio(page, 'Turbo')).toBeChecked();
  await look(page, 'focus');
  await press(field(page, 'Capacity'));
  await press(link(page, 'Run tournament'));
  await tabTo(page, field(page, 'Find or add a player'));
  for (const name of ['Jo', 'Vik', 'Lee']) {
    await keyboard.type(`${name}\n`);
    await expect(button(page, `Out: ${name}`)).toBeVisible();
  }

  await test.step('a sheet keeps the focus, and Escape hands it back', async () => {
    await press(button(page, /^Jo\b/));
    await expect(button(page, 'Close')).toBeFocused();
    for (let presses = 0; presses < 8; presses++) {
      await keyboard.press('Tab');
      await expect(sheet(page).locator(':focus')).toHaveCount(1);
    }
    await keyboard.press('Escape');
    await expect(button(page, /^Jo\b/)).toBeFocused();
  });

  await test.step('keys work the clock, search and undo, but not while typing', async () => {
    await keyboard.press('p');
    await expect(button(page, 'Pause')).toBeVisible();
    await keyboard.press('n');
    await expect(text(page, 'Level 2 · 3 left')).toBeVisible();
    await keyboard.press('ControlOrMeta+z');
    await expect(text(page, 'Level 1 · 3 left')).toBeVisible();
    await keyboard.press('/');
    await expect(field(page, 'Find or add a player')).toBeFocused();
    await keyboard.type('pn');
    await expect(field(page, 'Find or add a player')).toHaveValue('pn');
    await expect(button(page, 'Pause')).toBeVisible();
  });

  const log = page.getByRole('tab', { name: 'Log' });
  await press(log, 'Space');
  await expect(text(page, 'Lee checked in')).toBeVisible();
  await expect(log).toBeFocused();

  await press(button(page, 'Back'));
  await press(link(page, 'Lobby chat'));
  await tabTo(page, field(page, 'Message'));
  await keyboard.type('Shuffle up\n');
  await expect(button(page, /Shuffle up/)).toBeVisible();
  await expect(field(page, 'Message')).toHaveValue('');
});
