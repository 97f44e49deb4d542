import { readdirSync } from 'node:fs';
import { join } from 'node:path';
import { stageDemo } from '../../apps/server/src/demo';
import { ROOT } from '../../scripts/run';
import { apiFor, test as base, expect, inspect, inspectFit, sheet, tap } from './support';
import { LONG_WORDS, lengthenedName } from './support/long-words';

const ROUTES = readdirSync(join(ROOT, 'apps/mobile/src/app'), { recursive: true })
  .filter((file) => file.endsWith('.tsx') && !file.endsWith('_layout.tsx'))
  .map((file) => `/${file.replaceAll('\\', '/')}`.replace(/\/\(tabs\)|(\/index)?\.tsx$/g, '') || '/')
  .sort();

const [CLUB, LEAGUE, NIGHT] = ['/clubs/[clubId]', '/leagues/[leagueId]', '/tournaments/[tournamentId]'];

/** For each route, the taps that lead to each of its tabs and sheets. Every walk starts where the last one ended. */
const WALKS = {
  '/sign-in': [['Forgot your password?'], ['Create an account']],
  '/welcome': [[/^(English|Deutsch)$/]],
  '/clubs': [['Create club', 'Currency and time zone']],
  '/pass': [['Reset pass']],
  '/settings': [['Change password'], ['Delete account']],
  [CLUB]: [
    ['Club options'],
    ['Calendar'],
    [/^Beginners’ table|^Friday Deepstack$/],
    ['New event'],
    ['Add to my calendar', 'Create link'],
    ['News'],
    ['Post news'],
    ['Rules'],
    ['Leagues'],
    ['Members'],
    ['Invite'],
    ['Add player'],
    [/^Ben O/],
    [/^Big Pete/, 'Merge into another player'],
  ],
  [`${CLUB}/new-league`]: [['Score by a formula']],
  [`${CLUB}/new-tournament`]: [
    [/^Every /, 'New league'],
    ['Levels', 'Fit to your chips and time'],
    ['Read from a file'],
    ['Change level 1'],
    ['Save for the club'],
    ['Levels', 'Payouts', 'Set by me'],
    ['Payouts', 'Rebuys, bounties and fees', 'Rebuys', 'Add-on'],
  ],
  [`${CLUB}/past-result`]: [['Pick from the club']],
  [LEAGUE]: [
    ['League options'],
    ['League options', 'Rounds and results', /^Round 1 /],
    ['League options', 'Share the table'],
    [/^1 /, 'Adjust points'],
  ],
  [`${NIGHT}/chat`]: [['Post news or a poll', 'Poll'], [/Food at the break/], [/^Host news/i]],
  [`${NIGHT}/clock`]: [['Eliminate']],
  [`${NIGHT}/run`]: [
    ['Tournament options'],
    ['Tournament options', 'Show on a TV'],
    [/^Alex B\./],
    [/^Alex B\./, 'Choose a seat'],
    [/^Alex B\./, /Say who won/],
    [/^Alex B\./, /Say who won/, 'Several out, or a split pot'],
    ['Tables'],
    [/^Table 1 .*: Free/],
    ['Cash'],
    ['Make a deal'],
    ['Log'],
    [/knocked out/, 'Undo this line'],
  ],
};

const test = base.extend({
  demo: [
    async ({ server }, use) => {
      const { token } = await apiFor(server)('POST /auth/sign-in', { body: (await stageDemo(server.url)).staff });
      const api = apiFor(server, token);
      const [{ id: tournamentId, clubId, leagueId }] = (await api('GET /me/tournaments')).items;
      const [{ playerId }] = (await api('GET /leagues/:leagueId/standings', { leagueId })).items;
      const codes = {
        pair: { code: 'ABC234' },
        standings: await api('POST /leagues/:leagueId/public-link', { leagueId }),
        join: await api('POST /clubs/:clubId/invite-link', { clubId }),
      };
      const addressOf = (route) =>
        route.replace(
          /\[(\w+)]/g,
          (_, name) => ({ tournamentId, clubId, leagueId, playerId, ...codes[route.split('/')[1]] })[name],
        );
      const revokeFeed = () => api('DELETE /clubs/:clubId/calendar-feed', { clubId });
      await use({ staff: { token }, addressOf, revokeFeed });
    },
    { scope: 'worker', timeout: 120_000 },
  ],
});

async function walkEverywhere(phone, { staff, addressOf }, check, options = {}, nameOf = (name) => name) {
  const [signedIn, signedOut] = [await phone(staff, '/', options), await phone(null, '/sign-in', options)];
  for (const route of ROUTES) {
    const page = ['/sign-in', '/welcome'].includes(route) ? signedOut : signedIn;
    await page.goto(addressOf(route));
    await expect(page.getByRole('heading').or(page.getByRole('timer')).first()).toBeVisible();
    await check(page, route);
    for (const walk of WALKS[route] ?? []) {
      await tap(page, ...walk.map(nameOf));
      await check(page, `${route} ${walk.at(-1)}`);
      await page.keyboard.press('Escape');
      await expect(sheet(page)).toHaveCount(0);
    }
  }
}

test.afterEach(({ demo }) => demo.revokeFeed());

test('every route and sheet passes axe and fits the screen', async ({ phone, demo }) => {
  test.slow();
  expect(ROUTES).toEqual(expect.arrayContaining(Object.keys(WALKS)));
  await walkEverywhere(phone, demo, inspect);
});

test('every route and sheet shows words that are 40% longer whole, at 320 wide', async ({ phone, demo }) => {
  test.slow();
  await walkEverywhere(phone, demo, inspectFit, LONG_WORDS, lengthenedName);
});
