import { LIMITS, readClock } from '@poker/rules';
import { packFollowed, strongestClaim, unpackFollowed } from '@poker/rules/glance';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { formatBlinds, levelName } from '../levels';
import { countdowns, glanceTimeline, levelAlerts, lockScreenCard, watchMessage } from '.';

const MINUTE = 60_000;
const HOUR = 60 * MINUTE;
const NOW = Date.parse('2027-01-08T20:00:00Z');

const level = (bigBlind, ante = 0, minutes = 20) => ({
  smallBlind: bigBlind / 2,
  bigBlind,
  ante,
  minutes,
  isBreak: false,
});
const BREAK = { ...level(0, 0, 10), isBreak: true };
const running = (index, leftMs) => ({ state: 'running', index, endsAtMs: NOW + leftMs });
const PAUSED = { state: 'paused', index: 1, remainingMs: 750_000 };
const FRIDAY = {
  id: 'friday',
  name: 'Friday Night',
  anteType: 'bigBlind',
  seat: 'Table 2 · Seat 5',
  clock: running(0, 5 * MINUTE),
  blindStructure: [level(200), level(400, 400), BREAK, level(2000, 2000)],
};
const timelineOf = (night = {}, time = {}) =>
  glanceTimeline({ ...FRIDAY, ...night }, { nowMs: NOW, heardAtMs: NOW, aheadMs: 0, ...time });
const minutesIn = (ms) => (ms - NOW) / MINUTE;

describe('the timeline', () => {
  test('has every remaining level, in words, and then holds the last', () => {
    const rows = timelineOf().entries.map((entry) => [
      minutesIn(entry.endsAtMs),
      entry.shortTitle,
      entry.blinds,
      entry.ante,
      entry.next,
      entry.held?.reason,
    ]);
    expect(rows).toEqual([
      [5, 'L1', '100 / 200', null, 'Next 200 / 400', undefined],
      [25, 'L2', '200 / 400', 'BB ante 400', 'Break, then 1,000 / 2,000', undefined],
      [35, 'Break', null, null, 'Next 1,000 / 2,000', undefined],
      [55, 'L3', '1,000 / 2,000', 'BB ante 2,000', null, undefined],
      [295, 'L3', '1,000 / 2,000', 'BB ante 2,000', null, 'Last level'],
    ]);
  });

  test('agrees with the live clock at any later moment, however wrong the device’s clock is', () => {
    const upTo = (max) => fc.integer({ min: 0, max });
    fc.assert(
      fc.property(upTo(3), upTo(HOUR), upTo(3 * HOUR), upTo(2 * HOUR), (index, leftMs, laterMs, skew) => {
        const [clock, aheadMs] = [running(index, leftMs), skew - HOUR];
        const { entries } = timelineOf({ clock }, { nowMs: NOW + aheadMs, aheadMs });
        const deviceMs = NOW + laterMs + aheadMs;
        const shown = entries.find(({ endsAtMs }) => endsAtMs > deviceMs);
        const reading = readClock(clock, FRIDAY.blindStructure, NOW + laterMs);
        expect(shown.title).toBe(levelName(FRIDAY.blindStructure, reading.index));
        expect(shown.held ? 0 : shown.endsAtMs - deviceMs).toBe(reading.remainingMs);
        expect(shown.startsAtMs).toBeLessThanOrEqual(deviceMs);
      }),
      { seed: 7, numRuns: 500 },
    );
  });

  test('of a paused clock is one entry that stands still', () => {
    expect(timelineOf({ clock: PAUSED }).entries).toMatchObject([
      { title: 'Level 2', held: { timeLeft: '12:30', reason: 'Paused' } },
    ]);
  });

  test('is not made from last week’s cache, or for a clock that was left running', () => {
    expect(timelineOf({ clock: PAUSED }, { heardAtMs: NOW - 8 * HOUR })).toBeNull();
    expect(timelineOf({ clock: running(3, -4 * HOUR) })).toBeNull();
  });
});

test('alerts ring as each level begins, with their age once it is half an hour, and not while paused', () => {
  expect(levelAlerts(timelineOf(), minutesIn).map(({ atMs, title, body }) => [minutesIn(atMs), title, body])).toEqual([
    [-15, 'Level 1 · 100 / 200', 'Friday Night'],
    [5, 'Level 2 · 200 / 400', 'BB ante 400 · Friday Night'],
    [25, 'Break · 10 minutes', 'Next 1,000 / 2,000 · Friday Night'],
    [35, 'Level 3 · 1,000 / 2,000', 'BB ante 2,000 · Friday Night · As of 0'],
  ]);
  expect(levelAlerts(timelineOf({ clock: PAUSED }), minutesIn)).toEqual([]);
});

test('alerts stop three hours after the app was last open, however long the server has been silent', () => {
  const alerts = levelAlerts(
    timelineOf({ blindStructure: Array(30).fill(level(200)) }, { heardAtMs: NOW - 4 * HOUR }),
    minutesIn,
  );
  expect(minutesIn(alerts.at(-1).atMs)).toBe(165);
});

test('the lock screen goes stale as the level ends, or half an hour into a pause', () => {
  const cardOf = (night) => lockScreenCard(timelineOf(night));
  expect(cardOf({})).toMatchObject({
    staleAtMs: NOW + 5 * MINUTE,
    staleTitle: 'Level 1 has ended',
    planned: [
      { endsAtMs: NOW + 25 * MINUTE, blinds: '200 / 400' },
      { endsAtMs: NOW + 35 * MINUTE, blinds: 'Break' },
      { endsAtMs: NOW + 55 * MINUTE, blinds: '1,000 / 2,000' },
    ],
  });
  expect(cardOf({ clock: running(3, MINUTE) })).toMatchObject({ staleTitle: 'Level 3 has ended', planned: [] });
  expect(cardOf({ clock: PAUSED })).toMatchObject({ staleAtMs: NOW + 30 * MINUTE, planned: [] });
});

test('Android counts down each level with its blinds and its age, and stands still in a pause', () => {
  const rowsOf = (changes) =>
    countdowns(timelineOf({ seat: null, ...changes }, { heardAtMs: NOW - 2 * MINUTE }), minutesIn).map(
      ({ isTicking, endsAtMs, title, body, age }) => [isTicking && minutesIn(endsAtMs), title, body, age],
    );
  expect(rowsOf({ clock: running(1, MINUTE) })).toEqual([
    [1, 'Level 2 · 200 / 400', 'BB ante 400 · Break, then 1,000 / 2,000 · Friday Night', 'As of -2'],
    [11, 'Break', 'Next 1,000 / 2,000 · Friday Night', 'As of -2'],
    [31, 'Level 3 · 1,000 / 2,000', 'BB ante 2,000 · Friday Night', 'As of -2'],
    [false, 'Last level 00:00 · Level 3 · 1,000 / 2,000', 'BB ante 2,000 · Friday Night', 'As of -2'],
  ]);
  expect(rowsOf({ clock: PAUSED }).map((row) => row.slice(0, 2))).toEqual([
    [false, 'Paused 12:30 · Level 2 · 200 / 400'],
  ]);
});

test('a tournament is packed without loss, and alike whatever order its fields were stored in', () => {
  for (const followed of [FRIDAY, { ...FRIDAY, clock: PAUSED, seat: null }, null])
    expect(unpackFollowed(packFollowed(followed))).toEqual(followed);
  const reordered = { ...FRIDAY, clock: Object.fromEntries(Object.entries(FRIDAY.clock).reverse()), buyIn: 20 };
  expect(packFollowed(reordered)).toBe(packFollowed(FRIDAY));
});

test('the largest tournament fits WatchConnectivity, a Live Activity and iOS’s notification queue', () => {
  const timeline = timelineOf({
    name: '🂡'.repeat(LIMITS.tournamentName.max),
    clock: running(0, MINUTE),
    blindStructure: Array(LIMITS.levels.max).fill(level(LIMITS.chips.max, LIMITS.chips.max, 1)),
  });
  // Both travel as a string inside another document. A property list may spend two bytes on each character.
  expect(watchMessage(timeline).length * 2).toBeLessThan(65_536);
  const card = lockScreenCard(timeline);
  expect(new TextEncoder().encode(JSON.stringify(JSON.stringify(card))).length).toBeLessThan(2_048);
  expect(levelAlerts(timeline, minutesIn)).toHaveLength(60);
});

test('of several live tournaments, the one being played comes first', () => {
  const night = (name, changes) => ({
    name,
    status: 'running',
    startsAt: '2027-01-08T19:00:00Z',
    isStaff: false,
    state: 'checkedIn',
    ...changes,
  });
  const nights = [
    night('left running', { startsAt: '2027-01-01T19:00:00Z' }),
    night('knocked out', { state: 'eliminated' }),
    night('waiting', { state: 'waitlisted' }),
    night('finished', { status: 'finished', isStaff: true }),
    night('directing', { state: 'eliminated', isStaff: true }),
    night('expected', { state: 'registered' }),
    night('paused', { status: 'paused', startsAt: '2027-01-08T22:00:00Z' }),
    night('main event'),
    night('side event', { startsAt: '2027-01-08T21:00:00Z' }),
  ];
  const inOrder = (rest) => {
    const first = strongestClaim(rest, NOW);
    return first ? [first.name, ...inOrder(rest.filter((other) => other !== first))] : [];
  };
  expect(inOrder(nights)).toEqual(['side event', 'main event', 'paused', 'expected', 'directing', 'left running']);
});

test('the watch’s vectors are what the live clock reads', async () => {
  function vector(about, changes, aheadMs = 0) {
    const { clock, blindStructure, seat } = { ...FRIDAY, ...changes };
    const timeline = timelineOf(changes, { nowMs: NOW + aheadMs, heardAtMs: NOW + aheadMs, aheadMs });
    const edges = [...timeline.entries.map(({ endsAtMs }) => endsAtMs), timeline.staleAtMs, timeline.expiresAtMs];
    const moments = [timeline.madeAtMs, ...new Set(edges.flatMap((atMs) => [atMs - 1, atMs]))];
    const readings = moments.map((atMs) => {
      if (atMs >= timeline.expiresAtMs) return { atMs, shows: null };
      const { index, level, remainingMs, endsAtMs, isOutOfLevels } = readClock(clock, blindStructure, atMs - aheadMs);
      const { shortTitle, ante, next, held } = timeline.entries.find((entry) => entry.endsAtMs > atMs);
      const shows = {
        // Swift reads a misspelt optional field as nil, so every word is compared.
        otherWords: [timeline.name, shortTitle, ante, next, held?.timeLeft, held?.reason],
        title: levelName(blindStructure, index),
        blinds: level.isBreak ? null : formatBlinds(level),
        seat,
        tickingMs: endsAtMs === null || isOutOfLevels ? null : remainingMs,
        isStale: atMs - aheadMs - NOW >= 30 * MINUTE,
      };
      return { atMs, shows };
    });
    return { about, message: watchMessage(timeline), readings };
  }
  const refused = (about, message) => ({ about, message, readings: [{ atMs: NOW, shows: null }] });
  const vectors = [
    vector('running through a break', {}),
    vector('a phone 90 s fast', {}, 90_000),
    vector('paused, unseated', { clock: PAUSED, seat: null }),
    vector('more time than the level has', { clock: running(1, 31 * MINUTE + 337) }),
    vector('out of levels', { clock: running(3, -MINUTE) }),
    vector('opening with a break', { blindStructure: [BREAK, level(200)], name: 'Käse "&" 🂡' }),
    refused('cleared', watchMessage(null)),
    refused('cut short', watchMessage(timelineOf()).slice(0, -9)),
    refused('from a newer phone app', watchMessage({ ...timelineOf(), version: 2 })),
  ];
  await expect(`${vectors.map((one) => JSON.stringify(one)).join('\n')}\n`).toMatchFileSnapshot(
    '../../../../apps/mobile/targets/checks/vectors.jsonl',
  );
});
