import { expect, test } from 'vitest';
import { FORMULA_PRESETS, formulaProblem, latestStandings, nightScorer, scorer, standings } from '../index';

const TEN_PLACES = [25, 18, 15, 12, 10, 8, 6, 4, 2, 1];

const seasonOf = (weeks, extra = {}) => ({
  rounds: weeks.map((order) =>
    [...order].map((playerId, index) => ({ playerId, place: index + 1, points: [10, 6, 3][index] ?? 0 })),
  ),
  adjustments: [],
  bestOf: null,
  memberships: new Map(),
  ...extra,
});
const rows = (season) => standings(season).map(({ playerId, points, rank, trend }) => [playerId, points, rank, trend]);
const score = (formula, result, pointsTable = TEN_PLACES) =>
  scorer({ formula, pointsTable, bestOf: null })({ tieSize: 1, ...result });

test('trends include a newcomer and an absentee', () => {
  const season = seasonOf(['ABC', 'DBA']);
  expect(rows(season)).toEqual([
    ['A', 13, 1, 0],
    ['B', 12, 2, 0],
    ['D', 10, 3, 'new'],
    ['C', 3, 4, -1],
  ]);
  expect(['C', 'D'].map((id) => standings(season).find(({ playerId }) => playerId === id).ranksByRound)).toEqual([
    [3, 4],
    [3],
  ]);
});

test('level on points and on countback shares the rank', () => {
  expect(rows(seasonOf(['ABC', 'BAC'])).map((row) => row.slice(0, 3))).toEqual([
    ['A', 16, 1],
    ['B', 16, 1],
    ['C', 6, 3],
  ]);
});

test('level on points, the better best finish goes first', () => {
  expect(rows(seasonOf(['XAB', 'XCB'])).map(([playerId, , rank]) => playerId + rank)).toEqual(['X1', 'A2', 'C2', 'B4']);
});

test('joining lists a player early, and leaving changes nobody’s points', () => {
  const memberships = new Map([
    ['A', false],
    ['J', true],
  ]);
  expect(rows(seasonOf(['AB', 'AB'], { memberships }))).toEqual([
    ['B', 12, 1, 0],
    ['J', 0, 2, 0],
  ]);
});

test('twenty weeks give three champions under three rules', () => {
  const places = {
    Ana: [1, 2, 0, 1, 3, 0, 2, 1, 0, 4, 0, 5, 0, 12, 3, 0, 6, 0, 2, 0],
    Ben: [5, 4, 3, 6, 5, 4, 7, 3, 5, 6, 4, 7, 5, 3, 6, 4, 5, 7, 4, 6],
    Cat: [0, 0, 0, 0, 0, 0, 0, 0, 0, 1, 3, 1, 2, 8, 1, 0, 2, 11, 0, 3],
  };
  const rounds = places.Ana.map((_, week) =>
    Object.entries(places).flatMap(([playerId, list]) =>
      list[week] ? [{ playerId, place: list[week], points: score(null, { place: list[week] }) }] : [],
    ),
  );
  const totals = (extra) => Object.fromEntries(rows(seasonOf([], extra)));
  expect(totals({ rounds })).toEqual({ Ana: 189, Ben: 205, Cat: 145 });
  expect(totals({ rounds, bestOf: 12 })).toEqual({ Ana: 189, Ben: 145, Cat: 145 });
  expect(totals({ rounds: rounds.slice(9) })).toEqual({ Ana: 63, Ben: 107, Cat: 145 });
  expect(totals({ rounds: rounds.slice(0, 9) })).toEqual({ Ana: 126, Ben: 98 });
});

test('tied players split the points of the places they cover', () => {
  expect([score(null, { place: 9, tieSize: 2 }), score(null, { place: 5, tieSize: 2 })]).toEqual([1.5, 9]);
});

const { drNeau: neau, leaderBoard: board } = FORMULA_PRESETS;

test.each([
  [neau, { players: 47, buyIn: 25, spent: 25, place: 1 }, '17.1391'],
  [neau, { players: 47, buyIn: 25, spent: 25, place: 2 }, '11.4261'],
  [neau, { players: 47, buyIn: 25, spent: 60, place: 1 }, '11.0633'],
  [neau, { players: 47, buyIn: 25, spent: 25, place: 47 }, '0.7141'],
  [neau, { players: 8, buyIn: 20, spent: 20, place: 1 }, '6.3246'],
  [neau, { players: 9, buyIn: 0, spent: 0, place: 1 }, '1.5000'],
  [board, { players: 150, place: 3, buyIn: 20 }, '163.09'],
  [board, { players: 900, place: 25, buyIn: 0 }, '23.88'],
  [board, { players: 250, place: 10, buyIn: 10 }, '100.54'],
  [board, { players: 47, place: 1, buyIn: 25 }, '164.69'],
  [board, { players: 47, place: 7, buyIn: 25 }, '62.25'],
  [board, { players: 47, place: 8, buyIn: 25 }, '0.00'],
  ['log10(pool) / sqrt(place / players)', { pool: 40000, place: 1, players: 2500 }, '230.1030'],
  ['table * (1 + players / 100)', { place: 1, players: 10 }, '11000.0'],
  ['table * (1 + players / 100)', { place: 1, players: 25 }, '12500.0'],
  ['= 12 ÷ place × 2 − rebuys − addOns + winnings', { place: 3, rebuys: 2, addOns: 1, winnings: 0.5 }, '5.5'],
  ['IF(Place = 1, 2 * 3 ^ 2, 0) + (knockouts > 0 ? 1 : 0)', { place: 1, knockouts: 2 }, '19.0'],
])('%s scores %j as %s', (formula, result, expected) => {
  expect(formulaProblem({ formula, pointsTable: [10000] })).toBeNull();
  expect(score(formula, result, [10000]).toFixed(expected.split('.')[1].length)).toBe(expected);
});

test.each([
  ['players / 2 + 10 / (place - 1)', { code: 'division-by-zero', position: 18 }],
  ['players - rank', { code: 'unknown-value', token: 'rank', position: 11 }],
  ['constructor(1)', { code: 'unknown-function', token: 'constructor', position: 1 }],
  ['=2 × rank', { code: 'unknown-value', position: 6 }],
  ['sqrt(place', { code: 'unclosed', position: 11 }],
  ['(place', { code: 'unclosed', position: 7 }],
  ['place *', { code: 'syntax', position: 8 }],
])('%s is refused with its position', (formula, problem) => {
  expect(formulaProblem({ formula, pointsTable: [1] })).toMatchObject(problem);
});

test('a formula with no answer for one night does not break the table', () => {
  expect(score('log10(pool)', { place: 1, pool: 0 })).toBeNull();
});

test('an adjustment moves the round that it was given in, and no earlier one', () => {
  const adjustments = [{ playerId: 'D', points: 25, round: 3 }];
  const table = standings(seasonOf(['ABCD', 'ABCD', 'ABCD'], { adjustments }));
  expect(table.map(({ playerId, trend, ranksByRound }) => [playerId, trend, ranksByRound.join('')])).toEqual([
    ['A', 0, '111'],
    ['D', 2, '442'],
    ['B', -1, '223'],
    ['C', -1, '334'],
  ]);
});

test('a bonus that halves with each paid place', () => {
  const formula = 'players - place + 1 + if(place <= paidPlaces, players / 2 ^ (place - 1), 0)';
  expect([1, 2, 3, 15, 16].map((place) => score(formula, { place, players: 16, paidPlaces: 4 }))).toEqual([
    32, 23, 18, 2, 1,
  ]);
});

test('extra points need no formula, and are rounded after the multiplier', () => {
  const results = [
    { playerId: 'A', place: 1, knockouts: 2, outBy: [] },
    { playerId: 'B', place: 2, knockouts: 1, outBy: ['A'] },
    { playerId: 'C', place: 3, knockouts: 0, outBy: ['A', 'B'] },
  ].map((result) => ({ tieSize: 1, fieldSize: 3, spent: 0, winnings: 0, ...result }));
  const points = (rules, terms) =>
    nightScorer({ pointsTable: [10, 5], formula: null, bestOf: null, ...rules })(
      { currency: 'EUR', multiplier: 1, lastWinnerIds: [], ...terms },
      results,
    ).map((one) => one.points);
  expect(points({ attendancePoints: 1, outlastPoints: 0.5, knockoutPoints: 3 })).toEqual([18, 9.5, 1]);
  expect(points({ lastWinnerPoints: 4 }, { lastWinnerIds: ['C'] })).toEqual([12, 7, 0]);
  expect(points({ lastWinnerPoints: 4 }, { lastWinnerIds: ['A'] })).toEqual([14, 5, 0]);
  expect(points({ decimals: 0 }, { multiplier: 1.5 })).toEqual([15, 8, 0]);
});

test('the latest standings are those that ranking every round ends with', () => {
  const weeks = ['abc', 'bcd', 'dab', 'cea', 'fbe'];
  const adjustments = [0, 1, 2, 3, 4, 5].map((round) => ({ playerId: 'abcdeg'[round], points: 2 * round - 3, round }));
  const shown = (table) => new Set(table.map(({ ranksByRound, ...row }) => row));
  for (const count of [0, 1, 2, 3, 4, 5]) {
    const season = seasonOf(weeks.slice(0, count), { adjustments, bestOf: 2 });
    expect(shown(latestStandings(season))).toEqual(shown(standings(season)));
  }
});
