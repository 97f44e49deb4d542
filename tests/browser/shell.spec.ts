import { apiFor, createClub, createTournament, expect, PASSWORD, signIn, signUp, test } from './support';

const EMPTY_HOME = 'No tournaments yet — browse your clubs';
const press = (page, name) => page.getByRole('button', { name, exact: true }).click();
async function openAs(page, person, path = '/') {
  await page.goto(path);
  if (path === '/') await press(page, 'Sign in');
  await signIn(page, person);
  await page.waitForURL(path);
}
const storedCache = (page) => page.evaluate(() => localStorage.getItem('poker.cache') ?? '');

test('empty start: a new user signs up and Home shows the empty message', async ({ page, server }) => {
  const taken = await signUp(server);
  await page.goto('/');
  await press(page, 'Create an account');
  await page.getByLabel('Email').fill(taken.email);
  await page.getByLabel('Password', { exact: true }).fill('short');
  await press(page, 'Continue');
  await expect(page.getByText('Use at least 8 characters.')).toBeVisible();
  await page.getByLabel('Password', { exact: true }).fill(`not ${PASSWORD}`);
  await press(page, 'Continue');
  await page.getByLabel('Display name').fill('Maya R.');
  await press(page, 'Create account');
  await expect(page.getByText('That email already has an account.')).toBeVisible();
  await page.getByLabel('Email').fill(`new.${taken.email}`);
  await press(page, 'Continue');
  await expect(page.getByLabel('Display name')).toHaveValue('Maya R.');
  await press(page, 'Create account');
  await expect(page.getByText(EMPTY_HOME)).toBeVisible();
});

test('a failed sign-in says why and keeps what was typed', async ({ page, context, server }) => {
  const maya = await signUp(server);
  await page.goto('/sign-in');
  await signIn(page, { ...maya, password: 'not the password' });
  await expect(page.getByText('Wrong email or password.')).toBeVisible();
  await expect(page.getByLabel('Email')).toHaveValue(maya.email);
  await context.setOffline(true);
  await signIn(page, maya);
  await expect(page.getByText('Sign-in unavailable, try again')).toBeVisible();
  await context.setOffline(false);
  await press(page, 'Sign in');
  await expect(page.getByText(EMPTY_HOME)).toBeVisible();
});

test('a name can be changed, and signing out leaves nothing behind', async ({ page, server }) => {
  await openAs(page, await signUp(server), '/settings');
  await page.getByLabel('Display name').fill('Dana K.');
  await press(page, 'Save name');
  await expect.poll(() => storedCache(page)).toContain('Dana K.');
  await press(page, 'Sign out');
  await expect(page).toHaveURL('/sign-in');
  await expect.poll(() => page.evaluate(() => JSON.stringify(localStorage))).not.toMatch(/Dana K|poker\.token/);
});

test('an expired session returns to sign-in, then to where it was', async ({ page, server }) => {
  const maya = await signUp(server);
  await openAs(page, maya, '/pass');
  await apiFor(server, await page.evaluate(() => localStorage.getItem('poker.token')))('POST /auth/sign-out');
  await expect(page.getByText('Your session has expired.')).toBeVisible({ timeout: 10_000 });
  await signIn(page, maya);
  await expect(page).toHaveURL('/pass');
});

test('a slow request times out after 10 seconds and can be retried', async ({ page, server }) => {
  await page.clock.install();
  await page.route('**/api/me/results?*', () => {});
  await openAs(page, await signUp(server));
  await page.getByRole('tab', { name: 'Results' }).click();
  await expect(page.getByRole('progressbar', { name: 'Loading' })).toBeVisible();
  await page.clock.runFor(1_000);
  await page.clock.fastForward(10_000);
  await expect(page.getByText('The server took too long to answer.')).toBeVisible();
  await page.unrouteAll();
  await press(page, 'Try again');
  await expect(page.getByText('No results yet')).toBeVisible();
});

test('the pass opens with the server away, and can be reset once it is back', async ({ page, server }) => {
  const maya = await signUp(server);
  const shown = (code) => page.getByText(code.match(/.{4}/g).join(' '));
  await openAs(page, maya);
  await expect.poll(() => storedCache(page)).toContain(maya.passCode);
  await page.route('**/api/**', (route) => route.abort());
  await page.goto('/pass');
  await expect(page.getByText('Offline', { exact: true })).toBeVisible();
  await expect(page.getByRole('img', { name: 'Your pass as a QR code' })).toBeVisible();
  await expect(shown(maya.passCode)).toBeVisible();
  await page.unrouteAll();
  await press(page, 'Reset pass');
  await press(page, 'Reset');
  await expect(shown(maya.passCode)).toBeHidden();
  await expect(shown((await maya.api('GET /me')).passCode)).toBeVisible();
});

test('Home follows a tournament from its announcement to a seat', async ({ page, context, server }) => {
  const club = await createClub(server, ['Maya R.']);
  const [maya] = club.members;
  await openAs(page, maya);
  await expect(page.getByText(EMPTY_HOME)).toBeVisible();
  const night = await createTournament(club);
  await expect(page.getByRole('button', { name: 'Register' })).toBeEnabled();
  await context.setOffline(true);
  await expect(page.getByRole('button', { name: 'Register' })).toBeDisabled();
  await context.setOffline(false);
  await press(page, 'Register');
  await expect(page.getByText('Registered', { exact: true })).toBeVisible();
  await night.sync([maya, club.host].map(({ playerId }) => ({ type: 'checkIn', playerId })));
  await night.act({ type: 'start' });
  await night.act({ type: 'seat', playerId: maya.playerId, tableNo: 2, seatNo: 5 });
  await expect(page.getByRole('link', { name: /Live now.*Table 2 · Seat 5/i })).toBeVisible();
  await press(page, 'Open');
  await expect(page).toHaveURL(`/tournaments/${night.tournamentId}`);
});
