import { test as base, expect } from '@playwright/test';
import { startTestServer } from '../../../apps/server/src/testing';
import { WEB_DIR } from '../../../scripts/web-build';

import { lanAddress } from './setting';

export * from '../../../apps/server/src/testing';
export * from './controls';
export { inspect, inspectFit, look } from './look';
export { LAPTOP } from './setting';
export { expect };

// What Chromium itself logs about a refusal or a dead network, which tests cause on purpose.
const NETWORK_NOISE =
  /^(Failed to load resource: (net::|the server responded with a status of 4)|WebSocket connection to|Service Worker registration blocked)/;

export const test = base.extend({
  server: [
    // biome-ignore lint/correctness/noEmptyPattern: Playwright reads a fixture's needs from this pattern
    async ({}, use) => {
      const server = await startTestServer({
        webDir: WEB_DIR,
        ...(lanAddress && { host: '0.0.0.0', publicUrl: undefined }),
      });
      await use(server);
      await server.stop();
    },
    { scope: 'worker', timeout: 120_000 },
  ],

  baseURL: ({ server }, use) => use(server.url.replace('127.0.0.1', lanAddress || '127.0.0.1')),

  /**
   * `phone(person, path)` opens the app in a browser context of its own, signed in unless `person` is null.
   * The test fails if any such page logs an error or a warning, or calls another host.
   */
  phone: async ({ browser, baseURL }, use) => {
    const contexts = [];
    const faults = [];
    await use(async (person, path = '/', { prepare, ...options } = {}) => {
      const localStorage = person ? [{ name: 'poker.token', value: person.token }] : [];
      const storageState = { cookies: [], origins: [{ origin: baseURL, localStorage }] };
      const context = await browser.newContext({ baseURL, storageState, ...options });
      contexts.push(context);
      context.on('weberror', (error) => faults.push(error.error().stack));
      context.on(
        'console',
        (line) =>
          ['error', 'warning'].includes(line.type()) && !NETWORK_NOISE.test(line.text()) && faults.push(line.text()),
      );
      context.on(
        'request',
        (request) =>
          /^http/.test(request.url()) &&
          !['127.0.0.1', lanAddress].includes(new URL(request.url()).hostname) &&
          faults.push(`Called ${request.url()}`),
      );
      const page = await context.newPage();
      await prepare?.(page);
      await page.goto(path);
      return page;
    });
    await Promise.all(contexts.map((context) => context.close()));
    expect(faults).toEqual([]);
  },
});
