import { button, expect, field, openTab, sheet } from './index';

export const runScreen = ({ tournamentId }) => `/tournaments/${tournamentId}/run`;

export { openTab, sheet };

export const row = (page, name) => page.getByRole('button', { name: new RegExp(`^${name}\\b`) });

export const find = (page, name) => field(page, 'Find or add a player').fill(name);

/** Ticks or clears a player in one of a sheet's groups, searching if the group is too long to show whole. */
export async function tick(page, groupName, name) {
  const group = page.getByRole('group', { name: groupName });
  await expect(group).toBeVisible();
  if (await field(group, 'Find someone else').isVisible()) await field(group, 'Find someone else').fill(name);
  await group.getByRole('checkbox', { name, exact: true }).click();
}

/** Out asks who did it only where that counts. The player's own sheet always does. */
export async function knockOut(page, name, by) {
  await find(page, name);
  if (by) {
    await row(page, name).click();
    await button(sheet(page), /^Out Say who/).click();
    await button(sheet(page), by).click();
  } else {
    await button(page, `Out: ${name}`).click();
    const unasked = button(sheet(page), 'Out, without saying who');
    await expect(unasked.or(page.getByRole('alert').filter({ hasText: `${name} is out in` }))).toBeVisible();
    if (await unasked.isVisible()) await unasked.click();
  }
  await expect(sheet(page)).toBeHidden();
}
