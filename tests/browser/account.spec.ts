import { readFileSync } from 'node:fs';
import { WEB_DIR } from '../../scripts/web-build';
import {
  test as base,
  button,
  createAccount,
  createClub,
  createTournament,
  expect,
  field,
  inspect,
  link,
  look,
  signIn,
  signUp,
  startMailServer,
  startProviders,
  startTestServer,
  text,
} from './support';

const test = base.extend({
  outside: [
    // biome-ignore lint/correctness/noEmptyPattern: Playwright reads a fixture's needs from this pattern
    async ({}, use) => {
      const [providers, mail] = [await startProviders(), await startMailServer()];
      await use({ providers, mail });
      providers.stop();
      mail.stop();
    },
    { scope: 'worker' },
  ],
  server: [
    async ({ outside: { providers, mail } }, use) => {
      const server = await startTestServer({ webDir: WEB_DIR, env: { ...providers.env, ...mail.env } });
      await use(server);
      await server.stop();
    },
    { scope: 'worker', timeout: 120_000 },
  ],
});

async function mailedLink(mail, email, subject) {
  await expect.poll(() => mail.linkFor(email, subject)).toBeDefined();
  return mail.linkFor(email, subject);
}

for (const [provider, other] of [
  ['Google', 'Microsoft'],
  ['Microsoft', 'Google'],
]) {
  test(`a newcomer signs in with ${provider}, chooses a name and links ${other}`, async ({
    phone,
    outside: { providers },
  }) => {
    providers.claims = { sub: crypto.randomUUID(), name: 'Maya Rivers' };
    const page = await phone(null, '/settings');
    await button(page, `Continue with ${provider}`).click();
    const step = page.getByRole('dialog');
    await field(step, 'Display name').fill('Maya R.');
    await button(step, 'Save name').click();
    await button(page, `Link ${other}`).click();
    await expect(button(page, `Unlink ${other}`)).toBeVisible();
    await button(page, `Unlink ${provider}`).click();
    await expect(button(page, `Link ${provider}`)).toBeVisible();
    await button(page, 'Sign out').click();
    await button(page, `Continue with ${other}`).click();
    await button(page, 'Settings').click();
    await expect(field(page, 'Display name')).toHaveValue('Maya R.');
  });
}

test('a provider that fails says so, and backing out says nothing', async ({ phone, outside: { providers } }) => {
  const page = await phone(null, '/settings');
  const returned = () => page.waitForURL(/auth\/done/).then(() => page.waitForURL(/sign-in\?next=/));
  providers.error = 'access_denied';
  await Promise.all([returned(), button(page, 'Continue with Microsoft').click()]);
  await expect(text(page, 'did not work')).toHaveCount(0);
  providers.error = 'temporarily_unavailable';
  await Promise.all([returned(), button(page, 'Continue with Microsoft').click()]);
  delete providers.error;
  await expect(text(page, 'Microsoft sign-in did not work.')).toBeVisible();
  await look(page, 'provider failed');
});

test('signing up accepts terms and a privacy policy that can be read first, and later in Settings', async ({
  phone,
}) => {
  const page = await phone(null, '/', { serviceWorkers: 'allow' });
  await page.evaluate(() => navigator.serviceWorker.ready.then(() => true));
  async function read(name, heading) {
    const [opened] = await Promise.all([page.context().waitForEvent('page'), link(page, name).click()]);
    await expect(opened.getByRole('heading', { name: heading, exact: true })).toBeVisible();
    await inspect(opened, name);
    await opened.close();
  }
  await button(page, 'Create an account').click();
  await expect(text(page, 'By creating an account, you accept the terms')).toBeVisible();
  await look(page, 'sign-up');
  await read('Privacy policy', 'What is stored');
  await read('Terms', 'Terms');
  await createAccount(page, 'Maya');
  await button(page, 'Settings').click();
  await read('Contact', 'Contact');
});

test('a forgotten password is reset by email, and then changed', async ({ phone, server, outside: { mail } }) => {
  const { email } = await signUp(server);
  const page = await phone(null);
  await button(page, 'Forgot your password?').click();
  await field(page, 'Email address').fill(email);
  await button(page, 'Send email').click();
  await expect(text(page, 'a link is on its way')).toBeVisible();
  await page.goto(await mailedLink(mail, email, /Reset/));
  await page.getByLabel('New password').fill('second password');
  await button(page, 'Save password').click();

  await button(page, 'Settings').click();
  await button(page, 'Change password').click();
  await page.getByLabel('Current password').fill('second password');
  await page.getByLabel('New password').fill('third password');
  await button(page, 'Save password').click();
  await expect(text(page, 'Password changed.')).toBeVisible();
  await button(page, 'Sign out').click();
  await signIn(page, { email, password: 'third password' });
  await expect(text(page, 'No tournaments yet')).toBeVisible();
});

test('an invitation by email arrives once the address is verified', async ({ phone, server, outside: { mail } }) => {
  const [{ clubId, host }, guest] = [await createClub(server), await signUp(server)];
  const staff = await phone(host, `/clubs/${clubId}`);
  await staff.getByRole('tab', { name: 'Members' }).click();
  await button(staff, 'Invite').click();
  await button(staff, 'Invite by email').click();
  await field(staff, 'Email address').fill(guest.email);
  await button(staff, 'Send email').click();
  await expect(text(staff, 'Invitation sent.')).toBeVisible();

  const page = await phone(guest, '/settings');
  await button(page, 'Verify').click();
  await page.goto(await mailedLink(mail, guest.email, /Verify/));
  await button(page, 'See your clubs').click();
  await button(page, 'Decline').click();
  await expect(text(page, 'No clubs yet')).toBeVisible();
});

test('the inbox counts what is unread and opens it; settings switch, download and delete', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Ana']);
  const [ana] = club.members;
  const page = await phone(ana);
  await expect(button(page, 'Notifications')).toBeVisible();
  const { tournamentId } = await createTournament(club);
  await button(page, 'Notifications, 1 unread').click();
  await expect(page.getByRole('link', { name: /New at Friday Club/ })).toBeVisible();
  await button(page, 'Back').click();
  await expect(button(page, 'Notifications')).toBeVisible();
  // The address that the service worker opens when a push is tapped.
  await page.goto(`/inbox?open=${(await ana.api('GET /me/notifications')).items[0].id}`);
  await expect(page).toHaveURL(`/tournaments/${tournamentId}`);

  await page.goto('/settings');
  await page.getByRole('switch', { name: 'Chat messages' }).click();
  await expect.poll(() => ana.api('GET /me/notification-prefs')).toMatchObject({ chat: false, seating: true });
  const [download] = await Promise.all([page.waitForEvent('download'), button(page, 'Download my data').click()]);
  expect(JSON.parse(readFileSync(await download.path(), 'utf8')).account.email).toBe(ana.email);
  await button(page, 'Delete account').click();
  await button(page, 'Delete for good').click();
  await expect(page).toHaveURL(/sign-in/);
  await expect(ana.api('GET /me')).rejects.toMatchObject({ status: 401 });
});
