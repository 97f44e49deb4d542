import { expect, test } from 'vitest';
import { divideKitty, finalStacks, needsOf, nightSeats, qualifiers } from '../index';

const OPEN = { qualifyTop: null, qualifyGames: null, qualifyWins: null, hasNightSeats: false };
const FLAT = { stackBase: 10_000, stackPerPoint: 0, stackPerWin: 0, stackPerRank: 0, stackPerKnockout: 0 };
const player = (playerId, rank, more) => ({
  playerId,
  rank,
  points: 80 - 10 * rank,
  played: 1,
  wins: 0,
  knockouts: 0,
  ...more,
});
const nightsOf = (...orders) =>
  orders.map((order) => [...order].map((playerId, index) => ({ playerId, place: index + 1 })));
const TABLE = [
  [1, 8],
  [2, 3],
  [3, 6],
  [4, 4],
  [5, 7],
  [5, 5],
  [7, 9],
].map(([rank, played], index) => player('ABCDEFG'[index], rank, { played, wins: Number(index === 1) }));
const seated = (rules, declined = '', nights = []) =>
  qualifiers({ ...OPEN, ...rules }, TABLE, nights, new Set(declined))
    .finalists.map(({ playerId }) => playerId)
    .join('');

test('a declined seat passes down, too few games use up none, and a tie at the cut all qualify', () => {
  expect(seated({ qualifyTop: 3, qualifyGames: 4 })).toBe('ACD');
  expect(seated({ qualifyTop: 3, qualifyGames: 4 }, 'C')).toBe('ADEF');
});

test('attendance qualifies alone, and a win whatever else is asked', () => {
  expect(seated({})).toBe('');
  expect(seated({ qualifyGames: 7 })).toBe('AEG');
  expect(seated({ qualifyGames: 7, qualifyWins: 1 })).toBe('ABEG');
});

test('a repeat winner’s seat passes to that night’s best player without one', () => {
  const nights = nightsOf('ABC', 'ACB', 'CAD');
  expect(nightSeats(nights, () => true)).toEqual(['A', 'C', 'D']);
  expect(seated({ hasNightSeats: true }, 'C', nights)).toBe('ABD');
});

test('a player who is out is told the points, nights or wins that they lack', () => {
  const rules = { ...OPEN, qualifyTop: 3, qualifyGames: 4, qualifyWins: 2 };
  const standing = qualifiers(rules, TABLE, [], new Set());
  expect(needsOf(rules, standing, TABLE[1])).toEqual({ points: null, games: 1, wins: 1 });
  expect(needsOf(rules, standing, TABLE[6])).toEqual({ points: 30, games: null, wins: 2 });
});

test.each([
  ['points and wins', { stackPerPoint: 100, stackPerWin: 2000 }, [{ points: 50 }], [15_000]],
  ['rank', { stackBase: 15_000, stackPerRank: 500 }, [{}, {}], [15_500, 15_000]],
  ['seats won, from 4,750 for one', { stackBase: 4250, stackPerWin: 500 }, [{ wins: 5 }, { wins: 1 }], [6750, 4750]],
  ['knockouts, up to the smallest chip', { stackPerKnockout: 10 }, [{ knockouts: 3 }], [10_050]],
  ['nothing', {}, [{}], []],
])('stacks follow %s', (_, rules, finalists, chips) => {
  const table = finalists.map((more, index) => player(String(index), index + 1, more));
  expect(finalStacks({ ...FLAT, ...rules }, table, 25).map((stack) => stack.chips)).toEqual(chips);
});

test('the kitty’s shares are split in a tie, and the final gets all the rest', () => {
  const table = [player('A', 1), player('B', 2), player('C', 2), player('D', 4)];
  expect(divideKitty(10_005, [50, 25.5], table)).toEqual({
    prizes: [
      { playerId: 'A', amount: 5002 },
      { playerId: 'B', amount: 1276 },
      { playerId: 'C', amount: 1275 },
    ],
    forFinal: 2452,
  });
});
