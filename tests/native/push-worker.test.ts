import { readFileSync } from 'node:fs';
import { runInNewContext } from 'node:vm';
import { expect, test } from 'vitest';

const SOURCE = readFileSync(new URL('../../apps/mobile/public/push-worker.js', import.meta.url), 'utf8');

/** Runs the service worker's script on one push, and returns the notifications that it made. */
async function receivePush({ focused }) {
  const [listeners, shown] = [{}, []];
  const self = {
    addEventListener: (type, listener) => Object.assign(listeners, { [type]: listener }),
    clients: { matchAll: async () => [{ focused }] },
    registration: {
      showNotification: async (title, options) => shown.push({ title, ...options, isOpen: true }),
      getNotifications: async () => shown.map((one) => ({ close: () => Object.assign(one, { isOpen: false }) })),
    },
  };
  runInNewContext(SOURCE, { self });
  const json = () => ({ title: 'Friday', body: 'Your seat', data: { id: 7 } });
  await new Promise((waitUntil) => listeners.push({ data: { json }, waitUntil }));
  return shown;
}

test('every push shows a notification, as Safari demands, but one over the open app is silent and brief', async () => {
  expect(await receivePush({ focused: false })).toMatchObject([{ title: 'Friday', silent: false, isOpen: true }]);
  expect(await receivePush({ focused: true })).toMatchObject([{ title: 'Friday', silent: true, isOpen: false }]);
});
