import { WEB_DIR } from '../../scripts/web-build';
import {
  test as base,
  button,
  createAccount,
  createClub,
  createTournament,
  download,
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
  verifyEmail,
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
  const page = await phone(null, '/sign-in', { serviceWorkers: 'allow' });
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
  const page = await phone(null, '/sign-in');
  await button(page, 'Forgot your password?').click();
  await field(page, 'Email address').fill(email);
  await button(page, 'Send email').click();
  await expect(text(page, 'a link is on its way')).toBeVisible();
  const resetLink = await mail.untilLink(email, /Reset/);
  await page.goto(resetLink);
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

  await page.goto(resetLink);
  await expect(text(page, 'This link no longer works')).toBeVisible();
  await expect(page.getByLabel('New password')).toHaveCount(0);
  await inspect(page, 'used reset link');
});

test('an invitation by email arrives once the address is verified', async ({ phone, server, outside: { mail } }) => {
  const [{ clubId, host }, guest] = [await createClub(server), await signUp(server)];
  const staff = await phone(host, `/clubs/${clubId}`);
  await staff.getByRole('tab', { name: 'Members' }).click();
  await button(staff, 'Invite').click();
  await button(staff, 'Invite by email').click();
  await field(staff, 'Email address').fill(guest.email);
  await button(staff, 'Send email').click();
  await expect(text(staff, 'first verify your own address')).toBeVisible();
  await verifyEmail(host, mail);
  await button(staff, 'Send email').click();
  await expect(text(staff, 'Invitation sent.')).toBeVisible();

  const page = await phone(guest, '/settings');
  await button(page, 'Verify').click();
  await page.goto(await mail.untilLink(guest.email, /Verify/));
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
  expect(JSON.parse((await download(page, 'Download my data')).text).account.email).toBe(ana.email);
  await button(page, 'Delete account').click();
  await button(page, 'Delete for good').click();
  await expect(page).toHaveURL(/sign-in/);
  await expect(ana.api('GET /me')).rejects.toMatchObject({ status: 401 });
});

test('a slip in the address shows at sign-up, and is put right in Settings', async ({ phone, outside: { mail } }) => {
  const page = await phone(null, '/sign-in');
  await button(page, 'Create an account').click();
  await createAccount(page, 'Maya');
  await expect(text(page, /We sent a link to .+@example.com/)).toBeVisible();
  await button(page, 'Settings').click();
  await button(page, 'Change email').click();
  const email = `${crypto.randomUUID().slice(0, 8)}@example.com`;
  await field(page, 'New email').fill(email);
  await page.getByLabel('Your password').fill('not the password');
  await button(page, 'Save email').click();
  await expect(text(page, 'That is not your current password.')).toBeVisible();
  await inspect(page, 'changing the email');
  await page.getByLabel('Your password').fill('a long password');
  await button(page, 'Save email').click();
  await expect(text(page, email, { exact: true })).toBeVisible();
  await page.goto(await mail.untilLink(email, /Verify/));
  await expect(text(page, 'Verified', { exact: true })).toBeVisible();
});

test('a sign-up whose reply was lost signs in when it is tried again', async ({ phone }) => {
  const page = await phone(null, '/sign-in');
  await page.route('**/auth/sign-up', (route) => route.fetch().then(() => route.abort()), { times: 1 });
  await button(page, 'Create an account').click();
  await createAccount(page, 'Maya');
  await expect(text(page, 'Sign-in unavailable')).toBeVisible();
  await button(page, 'Create account').click();
  await expect(text(page, 'No tournaments yet')).toBeVisible();
});

test('deleting an account names the clubs that go and offers their results, and the heir is told', async ({
  phone,
  server,
}) => {
  const { host, clubId, members } = await createClub(server, ['Ana']);
  const { id } = await host.api('POST /clubs', { body: { name: 'Kitchen Table' } });
  const addGuest = async (name) => (await host.api('POST /clubs/:clubId/players', { clubId: id, body: { name } })).id;
  await (await createTournament({ host, clubId: id })).finishInOrder([await addGuest('Jo'), await addGuest('Al')]);
  const [page, heir] = [await phone(host, '/settings'), await phone(members[0])];

  await button(page, 'Delete account').click();
  await expect(text(page, 'Friday Club passes to Ana')).toBeVisible();
  await expect(text(page, 'Kitchen Table will be erased')).toBeVisible();
  await expect(text(page, 'Its 1 tournament and the history of its 2 guests')).toBeVisible();
  await inspect(page, 'deleting an account');
  expect((await download(page, /Export its results/)).text).toMatch(/Jo.*Al/s);
  await button(page, 'Delete for good').click();

  await button(heir, 'Notifications, 1 unread').click();
  await look(heir, 'the heir');
  await link(heir, /You now own this club/).click();
  await expect(heir).toHaveURL(`/clubs/${clubId}`);
});

test('where sign-up is by invitation, a club’s link lets a newcomer in, through a provider too', async ({
  phone,
  outside: { providers },
}) => {
  const closed = await startTestServer({ webDir: WEB_DIR, signUp: 'invited', env: providers.env });
  const { host, clubId } = await createClub(closed);
  const { code } = await host.api('POST /clubs/:clubId/invite-link', { clubId });
  const pages = [
    await phone(null, closed.url),
    await phone(null, `${closed.url}/join/${code}`),
    await phone(null, `${closed.url}/join/${code}`),
  ];
  const [uninvited, byPassword, byProvider] = pages;
  await button(uninvited, 'Create an account').click();
  await createAccount(uninvited, 'Maya');
  await expect(text(uninvited, 'This server is by invitation only.')).toBeVisible();
  await look(uninvited, 'not invited');

  await createAccount(byPassword, 'Sam');
  providers.claims = { sub: crypto.randomUUID(), name: 'Lee' };
  await button(byProvider, 'Continue with Microsoft').click();
  for (const page of [byPassword, byProvider]) await expect(text(page, 'Friday Club')).toBeVisible();
  await Promise.all(pages.map((page) => page.close()));
  await closed.stop();
});
