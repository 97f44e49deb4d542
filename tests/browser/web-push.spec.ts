import { devices } from '../../apps/server/src/db/schema/notifications';
import { WEB_DIR } from '../../scripts/web-build';
import { test as base, button, expect, signUp, startTestServer, webSubscription } from './support';

/** Nothing here causes a notification, so this address is only stored. */
const PUSH_ORIGIN = 'https://push.invalid';

const test = base.extend({
  server: [
    // biome-ignore lint/correctness/noEmptyPattern: Playwright reads a fixture's needs from this pattern
    async ({}, use) => {
      const server = await startTestServer({ webDir: WEB_DIR, env: { WEB_PUSH_ORIGIN: PUSH_ORIGIN } });
      await use(server);
      await server.stop();
    },
    { scope: 'worker', timeout: 120_000 },
  ],
});

/** Safari's rule: a subscription is made only while a tap is being handled. */
function actAsSafari({ token: endpoint, keys }) {
  let subscription = null;
  Object.defineProperty(Notification, 'permission', { get: () => (subscription ? 'granted' : 'default') });
  PushManager.prototype.getSubscription = async () => subscription;
  PushManager.prototype.subscribe = async () => {
    if (!window.event?.isTrusted) throw new DOMException('Not from a tap', 'NotAllowedError');
    subscription = { toJSON: () => ({ endpoint, keys }) };
    return subscription;
  };
}

test('the subscription is made in the tap itself', async ({ phone, server }) => {
  const subscription = webSubscription(`${PUSH_ORIGIN}/safari`);
  const page = await phone(await signUp(server), '/settings', {
    serviceWorkers: 'allow',
    prepare: (opening) => opening.addInitScript(actAsSafari, subscription),
  });
  await page.evaluate(() => navigator.serviceWorker.ready.then(() => true));
  await expect(page.getByRole('switch', { name: 'Chat messages' })).toBeVisible();
  await button(page, 'Notify me on this device').click();
  await expect.poll(() => server.services.db.select().from(devices)).toMatchObject([subscription]);
});
