import { button, createClub, createTournament, expect, inspect, link, tap, test, text } from './support';

const LATER_SCREENS = '**/screens-*.js';

async function runningNight(server) {
  const club = await createClub(server, ['Ana']);
  const night = await createTournament(club);
  await night.sync([
    ...[club.host, ...club.members].map(({ playerId }) => ({ type: 'checkIn', playerId })),
    { type: 'start' },
  ]);
  return { ...club, ...night, address: `/tournaments/${night.tournamentId}` };
}

test('sign-in, Home and the clock open without the second download', async ({ phone, server }) => {
  const { host, address } = await runningNight(server);
  const prepare = (page) => page.route(LATER_SCREENS, (route) => route.abort());
  for (const [person, path] of [
    [null, '/'],
    [host, '/'],
    [host, `${address}/clock`],
  ]) {
    const page = await phone(person, server.url + path, { prepare });
    await expect(page.getByRole('timer').or(button(page, 'Sign in'))).toBeVisible();
  }
});

test('once installed, screens that were never visited open with the server down', async ({ phone, server }) => {
  const { host } = await createClub(server);
  const page = await phone(host, '/', { serviceWorkers: 'allow' });
  await expect.poll(() => page.evaluate(() => localStorage.getItem('poker.cache'))).toContain('Friday Club');
  await page.evaluate(() => navigator.serviceWorker.ready.then(() => true));
  const manifest = await (await page.context().newCDPSession(page)).send('Page.getAppManifest');
  expect([manifest.errors, JSON.parse(manifest.data).display]).toEqual([[], 'standalone']);
  await page.context().setOffline(true);
  await page.goto('/clubs');
  await expect(link(page, /Friday Club/)).toBeVisible();
  await expect(text(page, 'Offline', { exact: true })).toBeVisible();
});

test('a first visit keeps its language for opening offline', async ({ phone }) => {
  const page = await phone(null, '/', { serviceWorkers: 'allow', locale: 'de-DE' });
  const keptLanguages = () => page.evaluate(async () => (await (await caches.open('language')).keys()).length);
  await expect.poll(keptLanguages).toBe(1);
  await (await page.context().newCDPSession(page)).send('Network.clearBrowserCache');
  await page.context().setOffline(true);
  await page.reload();
  await expect(text(page, 'Heute wird gespielt?')).toBeVisible();
});

/** From now on the page's server claims these headers, as one that has been upgraded would. */
const upgradeServerOf = (page, headers) =>
  page.route('**/api/**', async (route) => {
    const response = await route.fetch();
    await route.fulfill({ response, headers: { ...response.headers(), ...headers } });
  });

test('an open page picks up a new build by itself, once, and not while a sheet is open', async ({ phone, server }) => {
  const { host, address } = await runningNight(server);
  const page = await phone(host, `${address}/run`);
  await button(page, 'Pause').waitFor();
  let loads = 0;
  page.on('load', () => loads++);
  await tap(page, 'Tournament options');
  await upgradeServerOf(page, { 'x-web-build': 'newer' });
  await tap(page, 'Show on a TV');
  await page.waitForTimeout(2500);
  expect(loads).toBe(0);
  await tap(page, 'Close');
  await expect.poll(() => loads).toBe(1);
  await tap(page, 'Pause');
  await page.waitForTimeout(2500);
  expect(loads).toBe(1);
  await page.unrouteAll({ behavior: 'ignoreErrors' });
});

test('an app that is behind its server says so, and keeps what it could not send', async ({ phone, server }) => {
  const { host, address, view } = await runningNight(server);
  const page = await phone(host, `${address}/run`);
  await button(page, 'Pause').waitFor();
  await page.route('**/api/**', async (route) => {
    const response = await route.fetch({ headers: { ...route.request().headers(), 'x-api-version': '1' } });
    await route.fulfill({ response, headers: { ...response.headers(), 'x-api-version': '99' } });
  });
  await tap(page, 'Pause');
  await expect(text(page, /Update the app\. Unsent actions are kept/)).toBeVisible();
  await expect(text(page, '1 action not sent yet')).toBeVisible();
  await inspect(page, 'The app must be updated');
  expect((await view()).status).toBe('running');
  await page.unrouteAll({ behavior: 'ignoreErrors' });
  await page.reload();
  await expect.poll(view).toMatchObject({ status: 'paused' });
});

test('a full localStorage does not stop an action from being stored', async ({ phone, server }) => {
  const { host, address, view } = await runningNight(server);
  const page = await phone(host, `${address}/run`);
  await page.route('**/sync', (route) => route.abort());
  // Filled and tapped in one go, before the app can write a smaller cache.
  await button(page, 'Pause').evaluate((pause) => {
    let filler = '';
    for (let size = 2 ** 22; size >= 1; size /= 2) {
      try {
        localStorage.setItem('poker.cache', filler + 'x'.repeat(size));
        filler += 'x'.repeat(size);
      } catch {}
    }
    pause.click();
  });
  await expect(button(page, 'Resume')).toBeVisible();
  await page.reload();
  await page.unrouteAll();
  await expect.poll(view).toMatchObject({ status: 'paused' });
});

test('the colours follow the device when it switches between light and dark', async ({ phone }) => {
  const page = await phone(null, '/sign-in', { colorScheme: 'dark' });
  const heading = page.getByRole('heading').first();
  await expect(heading).toHaveCSS('color', 'rgb(242, 246, 243)');
  await page.emulateMedia({ colorScheme: 'light' });
  await expect(heading).toHaveCSS('color', 'rgb(16, 32, 26)');
});
