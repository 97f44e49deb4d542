import { setTimeout } from 'node:timers/promises';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, startTestServer } from '../../testing';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

test('an export has all of an import that is undone meanwhile, or none of it', async () => {
  const { clubId, host } = await createClub(server);
  const resultsOn = (day) =>
    Array.from({ length: 20 }, (_, at) => ({ name: `P ${day + at}`, place: at + 1, winnings: 0 }));
  const nights = Array.from({ length: 250 }, (_, day) => ({
    ...{ name: `Night ${day}`, source: '', buyIn: 0, currency: 'EUR', results: resultsOn(day) },
    startsAt: new Date(Date.UTC(2020, 0, 1 + day)).toISOString(),
  }));
  await host.api('POST /clubs/:clubId/imports', { clubId, body: { label: 'All', leagueId: null, nights, totals: [] } });
  const [{ id: importId }] = (await host.api('GET /clubs/:clubId/imports', { clubId })).items;

  const exporting = host.api('GET /clubs/:clubId/results-export', { clubId });
  await setTimeout(20);
  await host.api('DELETE /clubs/:clubId/imports/:importId', { clubId, importId });
  expect([0, 5_000]).toContain((await exporting).csv.split('EUR').length - 1);
});
