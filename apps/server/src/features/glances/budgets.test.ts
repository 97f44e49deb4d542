import { LIMITS } from '@poker/rules';
import { unpackFollowed } from '@poker/rules/glance';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { sha256 } from '../../auth/codes';
import { dataPushFor } from './data-push';
import { situationsAt } from './situation';
import { visitAfter } from './visit';

const MINUTE = 60_000;
const HOUR = 60 * MINUTE;
const USER = 'a3c1f0de-0000-4000-8000-000000000001';
const level = (bigBlind) => ({ smallBlind: bigBlind / 2, bigBlind, ante: bigBlind, minutes: 20, isBreak: false });
const FRIDAY = { id: USER, name: 'Friday', anteType: 'none', seat: null, blindStructure: Array(18).fill(level(200)) };

/** Staff start at minute 0, then pause and resume at these minutes. Returns each push, as the pusher would send it. */
function pushesToIPhone(minutes, { wantsAlerts, followed = FRIDAY }) {
  const toldApp = { digest: sha256(''), atMs: 0 };
  let follower = { platform: 'ios', userId: USER, expoToken: 'phone', aheadMs: 0, failures: 0, silentAtMs: [] };
  follower = { ...follower, wantsAlerts, toldApp };
  const changes = [0, ...minutes].map((minute) => minute * MINUTE);
  const pushes = [];
  let clock = { state: 'paused', index: 0, remainingMs: 20 * MINUTE };
  for (let nowMs = 0; nowMs < 6 * HOUR; ) {
    if (nowMs === changes[0]) {
      changes.shift();
      clock =
        clock.state === 'paused'
          ? { state: 'running', index: 0, endsAtMs: nowMs + clock.remainingMs }
          : { state: 'paused', index: 0, remainingMs: (nowMs % (19 * MINUTE)) + MINUTE };
    }
    const situation = situationsAt(nowMs)(follower, { ...followed, clock });
    const data = dataPushFor(situation);
    if (data?.message) pushes.push({ minute: nowMs / MINUTE, ...data.message });
    const visit = visitAfter({ situation, data, activity: null, dataOutcome: { status: 'sent' } }, 0);
    follower = { ...follower, ...visit };
    nowMs = Math.min(visit.nextAtMs ?? 6 * HOUR, changes[0] ?? 6 * HOUR);
  }
  return { pushes, clock };
}

test('an iPhone gets at most three silent pushes in any hour, and always ends up with the truth', () => {
  const minutes = fc.uniqueArray(fc.integer({ min: 1, max: 240 }), { maxLength: 30 });
  fc.assert(
    fc.property(minutes, fc.boolean(), (some, wantsAlerts) => {
      const inOrder = some.toSorted((a, b) => a - b);
      const { pushes, clock } = pushesToIPhone(inOrder, { wantsAlerts });
      const silent = pushes.filter(({ title }) => !title);
      for (const [at, { minute }] of silent.slice(3).entries()) expect(minute - silent[at].minute).toBeGreaterThan(59);
      // Apple refuses a silent push at any other priority.
      for (const push of silent) expect(push).toMatchObject({ priority: 'normal', _contentAvailable: true });
      expect(unpackFollowed(pushes.at(-1).data.followed).clock).toEqual(clock);
      if (wantsAlerts) expect(pushes.map(({ minute }) => minute)).toEqual(expect.arrayContaining(inOrder));
      else expect(silent).toEqual(pushes);
    }),
    { seed: 14, numRuns: 100 },
  );
});

test('past the budget, a phone whose alerts would ring is told in words, and any other waits for the hour', () => {
  const told = (wantsAlerts) =>
    pushesToIPhone([5, 6, 7], { wantsAlerts }).pushes.map(({ minute, body = 'silent' }) => `${minute}: ${body}`);
  expect(told(true)).toEqual(['0: silent', '5: silent', '6: silent', '7: The clock has stopped at 08:00.']);
  expect(told(false)).toEqual(['0: silent', '5: silent', '6: silent', '60: silent']);
});

test('a clock that just runs wakes an iPhone once an hour, before its alerts run out', () => {
  const { pushes } = pushesToIPhone([], { wantsAlerts: true });
  expect(pushes.map(({ minute }) => minute)).toEqual([0, 60, 120, 180, 240, 300]);
});

test('every push fits in 4,096 bytes with room for Expo’s own fields, and a long real structure is carried whole', () => {
  const name = '"🂡'.repeat(LIMITS.tournamentName.max / 3);
  for (let levels = 1; levels <= LIMITS.levels.max; levels++) {
    const followed = { ...FRIDAY, name, blindStructure: Array(levels).fill(level(2_000_000)) };
    const push = pushesToIPhone([1, 2, 3], { wantsAlerts: true, followed }).pushes[3];
    // On its way to Android the data is written as a string inside another document.
    expect(Buffer.byteLength(JSON.stringify({ ...push, data: JSON.stringify(push.data) }))).toBeLessThan(4_096 - 300);
    if (levels <= 80) expect(unpackFollowed(push.data.followed).blindStructure).toHaveLength(levels);
  }
});
