import { DISPLAY_COLOURS, DISPLAY_INKS, msUntilTick, PLAIN_LOOK, TURN_MS, whatsOn } from '@poker/rules';
import { describe, expect, test } from 'vitest';
import { wordDisplay, wordNewCues } from '.';

const MINUTE = 60_000;
const HOUR = 60 * MINUTE;
const NOW = Date.parse('2027-01-08T20:00:00Z');

const level = (bigBlind) => ({ smallBlind: bigBlind / 2, bigBlind, ante: 0, minutes: 20, isBreak: false });
const PAUSE = { ...level(0), minutes: 10, isBreak: true, note: 'Pizza' };
const running = (index, remainingMs) => ({ state: 'running', index, endsAtMs: NOW + remainingMs });

const ROOM = {
  clubName: 'Friday Club',
  timeZone: 'Europe/Paris',
  look: PLAIN_LOOK,
  logo: null,
  sponsor: null,
  comingUp: [],
  league: null,
  news: [],
};
const BOARD = {
  name: 'Deepstack',
  status: 'running',
  startsAtMs: NOW - HOUR,
  clock: running(0, 5 * MINUTE),
  blindStructure: [level(100), level(6000), PAUSE, level(8000)],
  anteType: 'none',
  currency: 'EUR',
  closingLevel: null,
  entriesCloseAtMs: null,
  ...{ playersLeft: 6, playerCount: 47, entryCount: 47, chipsInPlay: 940_000, prizePool: 0, isOnBubble: false },
  ...{ addOn: null, earlyBird: null, envelopes: null, prizes: [], colourUps: [], draws: [], moves: [] },
  ...{ seats: [], alternateNames: [], leaders: [], knockouts: [], finishers: [] },
};

const viewOf = (board, room = {}, afterMs = 0) =>
  wordDisplay({
    board: board && { ...BOARD, ...board },
    room: { ...ROOM, ...room },
    nowMs: NOW + afterMs,
    isStale: false,
  });
const overTurns = (count, board, room) =>
  Array.from({ length: count }, (_, turn) => viewOf(board, room, turn * TURN_MS));

test('before the start, every one of 500 seats comes round within 100 seconds, under the countdown and the blinds', () => {
  const seats = Array.from({ length: 500 }, (_, n) => ({
    name: `P${n}`,
    tableNo: 1 + Math.floor(n / 9),
    seatNo: 1 + (n % 9),
  }));
  const clock = { state: 'ready', index: 0, remainingMs: 20 * MINUTE };
  const views = overTurns(12, { status: 'scheduled', clock, startsAtMs: NOW + 492_000, seats });
  expect(new Set(views.flatMap(({ scene }) => scene.seats.map(({ name }) => name))).size).toBe(500);
  expect(views[0].scene.clock).toMatchObject({ label: 'Starts in', time: '08:12', blinds: '50 / 100' });
});

test('in play: the last minute, the average in big blinds, and no pool in a free game', () => {
  const { scene } = viewOf({ clock: running(1, 48_000) });
  expect(scene.clock).toMatchObject({
    label: 'Level 2',
    time: '00:48',
    isLastMinute: true,
    next: 'Next 4,000 / 8,000',
  });
  expect(scene.figures).toContainEqual({ label: 'Average stack', value: '156,667', aside: '26 BB' });
  expect([scene.pool, viewOf({ clock: running(1, 61_000) }).scene.clock.isLastMinute]).toEqual([null, false]);
});

test('every prize is shown in turn, and equal ones share a line', () => {
  const amounts = [900, 800, 700, 600, 500, 400, 300, 200, 150, 100, 100, 100, 50];
  const prizes = amounts.map((euros, index) => ({ paidFor: index + 1, amount: euros * 100 }));
  const lines = overTurns(2, { prizes }).flatMap(({ scene }) =>
    scene.prizes.map(({ label, value }) => `${label} ${value}`),
  );
  expect(lines).toHaveLength(11);
  expect(lines).toEqual(expect.arrayContaining(['1st €900', '9th €150', '10th–12th €100', '13th €50']));
});

test.each([
  [{}, 'Entries open · 9:00 PM'],
  [{ closingLevel: 2, entriesCloseAtMs: NOW + 35 * MINUTE }, 'Entries close at 9:35 PM · 9:00 PM'],
  [{ closingLevel: 2 }, 'Entries close after level 2 · 9:00 PM'],
  [{ closingLevel: 2, clock: running(2, MINUTE) }, 'Entries close after this break · 9:00 PM'],
  [{ entriesCloseAtMs: 0 }, 'Entries closed · 9:00 PM'],
  [{ earlyBird: { chips: 2000, untilMs: NOW + 15 * MINUTE } }, 'Early bird: +2,000 chips until 9:15 PM'],
])('the corner says when entries close, in the club’s time: %j', (board, said) => {
  expect(viewOf(board).status.replaceAll('\u202f', ' ')).toBe(said);
});

test('a break tells of its colour-up, note and add-on, beside the leaders and the league in turn', () => {
  const colourUps = [{ index: 2, retired: [{ value: 25, colour: 'green' }], kept: { value: 100, colour: 'black' } }];
  const board = {
    clock: running(2, 9 * MINUTE),
    colourUps,
    addOn: { price: 1000, chips: 10_000 },
    leaders: [{ name: 'Ana', chips: 5 }],
  };
  const league = { name: 'Winter', lines: [{ rank: 1, name: 'Ana', points: 12, move: 1 }] };
  const titlesWith = (look) => new Set(overTurns(2, board, { league, look }).map(({ scene }) => scene.panel.title));
  expect(viewOf(board).scene.notes).toEqual(['Colour up: 25', 'Pizza', 'Add-on €10 for 10,000 chips']);
  expect(titlesWith(PLAIN_LOOK)).toEqual(new Set(['Chip leaders', 'Winter, if it ended now']));
  expect(titlesWith({ ...PLAIN_LOOK, showsLeague: false })).toEqual(new Set(['Chip leaders']));
});

test('knockouts and their envelope queue for the strip, which then returns to the bubble', () => {
  const knockouts = [
    { name: 'Ana', place: 8, atMs: NOW },
    { name: 'Ben', place: 7, atMs: NOW + 1000 },
  ];
  const board = { knockouts, draws: [{ names: ['Cy'], amount: 50_000, atMs: NOW + 1000 }], isOnBubble: true };
  expect([2, 7, 13, 25].map((seconds) => viewOf(board, {}, seconds * 1000).strip.text)).toEqual([
    'Ana',
    'Ben',
    'Mystery bounty for Cy: €500',
    'On the bubble',
  ]);
});

test('knockouts still queued at the end do not appear under the result', () => {
  const board = { status: 'finished', endedAtMs: NOW, knockouts: [{ name: 'Di', place: 4, atMs: NOW }] };
  expect(viewOf(board).strip).toBeNull();
});

test('a long pinned message is shown whole, a stripful at a time', () => {
  const lines = Array.from({ length: 8 }, (_, n) => `Rule ${n} of the house.`);
  const parts = overTurns(3, {}, { news: [lines.join('\n\n')] }).map(({ strip }) => strip.text);
  expect(Math.max(...parts.map(({ length }) => length))).toBeLessThan(67);
  const from = parts.findIndex((part) => part.startsWith('Rule 0'));
  expect([...parts.slice(from), ...parts.slice(0, from)].join(' ').replaceAll(' …', '')).toBe(lines.join(' '));
});

test('the podium names joint winners, and gives way to the next game after half an hour', () => {
  const finisher = (name, place, euros) => ({ name, place, prize: { amount: euros * 100 }, knockouts: 0 });
  const finishers = [finisher('Ana', 1, 300), finisher('Ben', 1, 250), finisher('Cy', 3, 90), finisher('Di', 4, 0)];
  const board = { status: 'finished', startedAtMs: NOW - 292 * MINUTE, endedAtMs: NOW, finishers };
  const room = { comingUp: [{ name: 'Turbo', startsAtMs: NOW + 72 * HOUR }] };
  const { scene, status, strip } = viewOf(board, room);
  expect([scene.label, scene.others, status, strip.label]).toEqual([
    '2 winners',
    '4th Di',
    '47 players · 4 h 52 min',
    'Next game',
  ]);
  expect(scene.steps).toEqual([
    {
      place: 1,
      players: [
        { name: 'Ana', prize: '€300' },
        { name: 'Ben', prize: '€250' },
      ],
    },
    { place: 3, players: [{ name: 'Cy', prize: '€90' }] },
  ]);
  expect(viewOf(board, room, 31 * MINUTE).scene).toMatchObject({ kind: 'notice', title: 'Turbo' });
});

test('a sound is made once, and one that was missed is dropped', () => {
  const heardAt = (seconds) => {
    let made = [];
    return seconds.flatMap((second) => {
      const cues = wordNewCues(BOARD, NOW + second * 1000, made);
      made = cues.made;
      return cues.words || [];
    });
  };
  expect(heardAt([239, 240, 241, 299, 300, 301])).toEqual([
    'One minute left in this level.',
    'Level 2. Blinds are 3,000 and 6,000.',
  ]);
  expect(heardAt([239, 250, 299, 320])).toEqual([]);
});

test('the next drawing is due just after the countdown’s second turns', () => {
  expect([60_250, 60_000, -300].map((leftMs) => msUntilTick({ clock: running(0, leftMs) }, NOW))).toEqual([
    255, 1005, 705,
  ]);
});

describe('a paired screen shows', () => {
  const at = (id, status, startsInHours, endedMinutesAgo) => ({
    id,
    status,
    startsAtMs: NOW + startsInHours * HOUR,
    endedAtMs: endedMinutesAgo === undefined ? null : NOW - endedMinutesAgo * MINUTE,
    isLeftRunning: id === 'forgotten',
  });
  const [main, side, soon, tomorrow] = [
    at('main', 'paused', -2),
    at('side', 'running', -1),
    at('soon', 'scheduled', 1),
    at('tomorrow', 'scheduled', 24),
  ];
  test.each([
    ['the earlier of two', [side, main, soon], null, 'main'],
    ['the chosen one of two', [side, main], 'side', 'side'],
    ['tonight’s once last week’s choice has ended', [at('old', 'finished', -168, 10_000), soon], 'old', 'soon'],
    ['a winner, briefly if another is due', [at('won', 'finished', -4, 4), soon], null, 'won'],
    ['and then the other', [at('won', 'finished', -4, 6), soon], null, 'soon'],
    ['nothing of tomorrow, or of one that was forgotten', [at('forgotten', 'running', -50), tomorrow], null, undefined],
    ['tomorrow’s when it is chosen', [tomorrow], 'tomorrow', 'tomorrow'],
    ['but tonight’s before that', [tomorrow, soon], 'tomorrow', 'soon'],
  ])('%s', (_, candidates, chosenId, shownId) => expect(whatsOn(candidates, chosenId, NOW)?.id).toBe(shownId));
});

test('every ink has WCAG’s contrast of 4.5 on every ground that a club can choose', () => {
  const luminance = (hex) =>
    hex
      .match(/\w\w/g)
      .map((part) => Number.parseInt(part, 16) / 255)
      .map((value) => (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4))
      .reduce((sum, value, index) => sum + value * [0.2126, 0.7152, 0.0722][index], 0);
  for (const { ground, glow, raised, muted } of Object.values(DISPLAY_COLOURS))
    for (const ink of [muted, ...Object.values(DISPLAY_INKS)])
      for (const behind of [ground, glow, raised])
        expect((luminance(ink) + 0.05) / (luminance(behind) + 0.05), `${ink} on ${behind}`).toBeGreaterThan(4.5);
});
