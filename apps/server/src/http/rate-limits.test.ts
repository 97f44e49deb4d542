import Fastify from 'fastify';
import { expect, onTestFinished, test } from 'vitest';
import { limitRates, RATES } from './rate-limits';

test.each([
  [undefined, 1],
  [0.001, 1],
  [1.5, 1.5],
])('with quotas times %s, a session on this computer has the ceiling times %s', async (quotaMultiplier, times) => {
  let count;
  const app = Fastify();
  onTestFinished(() => app.close());
  // The hook is called by itself, since that many whole requests would take minutes.
  app.addHook = (name, hook) => {
    if (name === 'onRequest') count = hook;
  };
  await limitRates(app, { host: '127.0.0.1', quotaMultiplier });
  const request = {
    ...{ method: 'GET', routeOptions: { url: '/api/me', config: {} } },
    ...{ ip: '127.0.0.1', hostname: 'localhost', headers: { authorization: 'Bearer token' } },
  };
  for (let sent = 0; sent < RATES.signedIn.perMinute * times; sent++) await count(request);
  await expect(count(request, { header() {} })).rejects.toMatchObject({ status: 429 });
});
