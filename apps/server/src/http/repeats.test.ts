import { randomUUID } from 'node:crypto';
import { endpoints } from '@poker/contract';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { examplesOf, WRITES, writerOf } from './testing/examples';
import { furnishClub } from './testing/furnished-club';
import { startSite } from './testing/site';

/** Each of these is asked for a new secret, and the one that a lost reply held was never seen. */
const ISSUE_A_SECRET = [
  'POST /auth/sign-in',
  'POST /auth/forgot-password',
  'POST /me/verification',
  'PUT /me/password',
  'POST /me/pass',
  'POST /clubs/:clubId/invite-link',
  'POST /clubs/:clubId/calendar-feed',
  'POST /leagues/:leagueId/public-link',
];

/** A refusal that says that the first try worked. The app takes a deletion's as success. */
const saysItIsDone = (route, { json }) =>
  ['already-a-member', 'email-taken', 'signed-out'].includes(json?.code) ||
  (route.startsWith('DELETE') && json?.code === 'not-found');

let site;
beforeAll(async () => {
  site = await startSite();
});
afterAll(() => site.stop());

/** As the app sends it: with an id of its own, where the route takes one. */
function requestsFor(route, club) {
  const takesId = 'id' in (endpoints[route].body?.shape ?? {});
  return examplesOf(route, club).map((example) =>
    takesId ? { ...example, body: { id: randomUUID(), ...example.body } } : example,
  );
}

/** Without counters of attempts, what pushes note as they go out, and the marks that tell caches to look again. */
const storedRows = async () =>
  (await site.storedRows())
    .filter((row) => !/^(throttles|club_revisions|followers) /.test(row))
    .map((row) => row.replace(/"(\w+_)?version": \d+/g, ''));

test('any write, sent again, succeeds and changes nothing more', async () => {
  const club = await furnishClub(site.server, 'Aardvark');
  for (const route of WRITES) {
    for (const request of requestsFor(route, club)) {
      const send = () => site.send(writerOf(route, club), route, request);
      const first = await send();
      const rows = await storedRows();
      const second = await send();
      if (!saysItIsDone(route, second)) expect.soft(second.status, route).toBe(first.status);
      if (ISSUE_A_SECRET.includes(route)) continue;
      expect
        .soft(
          (await storedRows()).filter((row) => !rows.includes(row)),
          route,
        )
        .toEqual([]);
      if (second.status < 400) expect.soft(second.json?.id, route).toBe(first.json?.id);
    }
  }
}, 120_000);

test('any write, sent twice at once, is answered alike both times', async () => {
  const club = await furnishClub(site.server, 'Bison');
  for (const route of WRITES) {
    for (const request of requestsFor(route, club)) {
      const answers = await Promise.all([1, 2].map(() => site.send(writerOf(route, club), route, request)));
      for (const { status } of answers) expect.soft(status, route).toBeLessThan(500);
      if (ISSUE_A_SECRET.includes(route)) continue;
      const [first, second = first] = answers.filter((answer) => !saysItIsDone(route, answer));
      expect.soft([second?.status, second?.json?.id], route).toEqual([first?.status, first?.json?.id]);
    }
  }
}, 120_000);
