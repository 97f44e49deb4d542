import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { chromium, expect } from '@playwright/test';
import { createApi } from '@poker/client';
import { stageDemo } from '../apps/server/src/demo';
import { startServer } from '../apps/server/src/server';
import { findChromium } from './chromium';
import { ROOT } from './run';
import { buildWebIfStale, WEB_DIR } from './web-build';

const SETTLE_MS = 1_500;
const PATIENCE_MS = 30_000;
const PHONE = { width: 390, height: 844 };
const TV = { width: 1280, height: 720 };

await buildWebIfStale();
const dataDir = await mkdtemp(join(tmpdir(), 'poker-screens-'));
const server = await startServer({ port: 0, host: '127.0.0.1', dataDir, webDir: WEB_DIR, logLevel: 'error', env: {} });
const origin = `http://127.0.0.1:${server.port}`;
const demo = await stageDemo(origin);
const signIn = async (who: 'staff' | 'player'): Promise<string> =>
  (await createApi({ serverUrl: () => origin })('POST /auth/sign-in', { body: demo[who] })).token;
const [staff, player] = [await signIn('staff'), await signIn('player')];
const [tonight] = (await createApi({ serverUrl: () => origin, token: () => staff })('GET /me/tournaments')).items;
const results = await createApi({ serverUrl: () => origin, token: () => player })('GET /me/results');
const [bestNight] = results.items.sort((one, other) => other.winnings - one.winnings);

const [night, club] = [`/tournaments/${tonight?.id}`, `/clubs/${tonight?.clubId}`];

interface Picture {
  token: string;
  path: string;
  tab?: string;
  viewport?: typeof PHONE;
}

const PICTURES: Record<string, Picture> = {
  welcome: { token: '', path: '/' },
  home: { token: player, path: '/' },
  tournament: { token: player, path: night },
  clock: { token: player, path: `${night}/clock` },
  chat: { token: player, path: `${night}/chat` },
  'your-night': { token: player, path: `/tournaments/${bestNight?.tournamentId}/my-night` },
  results: { token: player, path: '/results' },
  league: { token: player, path: `/leagues/${tonight?.leagueId}` },
  'league-form': { token: staff, path: `/leagues/${tonight?.leagueId}/edit` },
  calendar: { token: staff, path: club, tab: 'Calendar' },
  members: { token: staff, path: club, tab: 'Members' },
  'quick-game': { token: '', path: '/quick-game' },
  'new-tournament': { token: staff, path: `${club}/new-tournament` },
  run: { token: staff, path: `${night}/run` },
  tables: { token: staff, path: `${night}/run`, tab: 'Tables' },
  cash: { token: staff, path: `${night}/run`, tab: 'Cash' },
  log: { token: staff, path: `${night}/run`, tab: 'Log' },
  'public-page': { token: '', path: demo.paths.publicPage },
  tv: { token: '', path: demo.paths.tv, viewport: TV },
};

const browser = await chromium.launch({ executablePath: findChromium() });
for (const [name, { token, path, tab, viewport = PHONE }] of Object.entries(PICTURES)) {
  const storageState = {
    cookies: [],
    origins: [{ origin, localStorage: token ? [{ name: 'poker.token', value: token }] : [] }],
  };
  await using page = await browser.newPage({ storageState, viewport, colorScheme: 'dark', locale: 'en-GB' });
  await page.goto(origin + path);
  if (tab) await page.getByRole('tab', { name: tab }).click();
  await page.waitForTimeout(SETTLE_MS);
  await expect(page.getByRole('progressbar', { name: 'Loading' })).toHaveCount(0, { timeout: PATIENCE_MS });
  await page.waitForTimeout(SETTLE_MS);
  await page.screenshot({ path: join(ROOT, `docs/screens/${name}.png`) });
}
await browser.close();
await server.stop();
await rm(dataDir, { recursive: true });
