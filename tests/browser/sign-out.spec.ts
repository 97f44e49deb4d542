import { apiFor, button, createClub, expect, signIn, signUp, test, text } from './support';

const statusOf = ({ api }) =>
  api('GET /me').then(
    () => 200,
    ({ status }) => status,
  );

test('signing out offline keeps no token, ends the session on reconnecting, and leaves what else the device holds', async ({
  phone,
  server,
}) => {
  const person = await signUp(server);
  const page = await phone(person, '/settings');
  await page.evaluate(() => localStorage.setItem('poker.somethingLocal', 'kept'));
  await expect(text(page, person.email)).toBeVisible();
  await page.context().setOffline(true);
  await button(page, 'Sign out').click();
  await expect(page).toHaveURL(/sign-in/);
  const stored = await page.evaluate(() => ({ ...localStorage }));
  expect(JSON.stringify(stored)).not.toContain(person.token.split('.')[2]);
  expect([stored['poker.somethingLocal'], await statusOf(person)]).toEqual(['kept', 200]);

  await page.context().setOffline(false);
  await expect.poll(() => statusOf(person)).toBe(401);
});

test('a sign-out that never reached the server is reported at the next launch', async ({ phone, server }) => {
  const person = await signUp(server);
  const page = await phone(person, '/settings');
  await page.route('**/api/auth/end-session', (route) => route.abort());
  await button(page, 'Sign out').click();
  await expect(page).toHaveURL(/sign-in/);
  const context = page.context();
  await page.close();
  expect(await statusOf(person)).toBe(200);
  await (await context.newPage()).goto('/');
  await expect.poll(() => statusOf(person)).toBe(401);
});

test('a second tab signs out with the first, offline too, and in again', async ({ phone, server }) => {
  const { host, clubId } = await createClub(server);
  const first = await phone(host, '/settings');
  const second = await first.context().newPage();
  await second.goto(`/clubs/${clubId}`);
  await expect(text(second, 'Friday Club')).toBeVisible();
  await expect(text(first, host.email)).toBeVisible();
  await first.context().setOffline(true);
  await button(first, 'Sign out').click();
  await expect(second).toHaveURL(/sign-in/);

  await first.context().setOffline(false);
  await signIn(first, host);
  await expect(button(second, 'Settings')).toBeVisible();
});

test('a stranger’s guesses lock out a new device, but not the host’s own', async ({ phone, server }) => {
  const host = await signUp(server);
  const [own, borrowed] = [await phone(host, '/settings'), await phone(null, '/sign-in')];
  await button(own, 'Sign out').click();
  const guess = () => apiFor(server)('POST /auth/sign-in', { body: { email: host.email, password: 'a guess' } });
  await Promise.allSettled(Array.from({ length: 11 }, guess));

  await signIn(borrowed, host);
  await expect(text(borrowed, 'Too many tries.')).toBeVisible();
  await signIn(own, host);
  await expect(button(own, 'Settings')).toBeVisible();
});
