import { expect, test } from 'vitest';
import { MINUTE, TestTournament } from '../testing/tournament';
import { careersOver, clubRecords, highlightsOf, prizeOutlook, resultsSoFar } from './index';

/** "A* B" is A first with a prize, and B second. */
const night = (order, currency = 'EUR', prize = 100) => ({
  currency,
  finishes: order.split(' ').map((name, index) => ({
    playerId: name[0],
    place: index + 1,
    winnings: name.endsWith('*') ? prize : 0,
    knockouts: 0,
  })),
});

test('a missed night ends a run of attendance but not of cashes, and attendance counts from the first night', () => {
  const careers = careersOver(['A* B', 'B* A*', 'B* C', 'A* C', 'C* A'].map((order) => night(order)));
  expect(careers.get('A')).toMatchObject({
    played: 4,
    held: 5,
    wins: 2,
    cashes: 3,
    attendanceStreak: 2,
    longestCashStreak: 3,
  });
  expect(careers.get('B')).toMatchObject({ attendanceStreak: 0, longestAttendanceStreak: 3 });
  expect(careers.get('C')).toMatchObject({ played: 3, held: 3, attendanceStreak: 3 });
});

test('a record of nothing is none, and a prize in another currency is not compared', () => {
  const records = clubRecords([night('A* B'), night('B* A', 'JPY', 9000)], 'EUR');
  expect(records).toContainEqual({ kind: 'biggestPrize', value: 100, playerIds: ['A'] });
  expect(records.map(({ kind }) => kind)).not.toContain('knockouts');
});

test('those still in are sure of the worst place left, or the one above it if another goes first', () => {
  const game = new TestTournament({}, ['A', 'B', 'C', 'D']);
  game.out('D');
  const places = (nextOutId) => resultsSoFar(game.ledger.floor, nextOutId).map(({ place }) => place);
  expect([places(), places('B'), places('D')]).toEqual([
    [3, 3, 3, 4],
    [2, 3, 2, 4],
    [3, 3, 3, 4],
  ]);
});

test('a night’s highlights leave out what was undone, and the bubble bursts once', () => {
  const game = new TestTournament({ bounty: 500 }, ['A', 'B', 'C']);
  game.do({ type: 'start' });
  game.do({ type: 'undo', actionId: game.do({ type: 'eliminate', playerIds: ['A'], by: ['C'] }) });
  game.do({ type: 'eliminate', playerIds: ['C'], by: ['A'] });
  game.do({ type: 'checkIn', playerId: 'D' });
  game.nowMs += 25 * MINUTE;
  game.do({ type: 'eliminate', playerIds: ['D'], by: ['A', 'B'] });
  game.do({ type: 'eliminate', playerIds: ['A'], by: ['B'] });
  expect(highlightsOf(game.ledger, 'A')).toMatchObject([
    { type: 'checkIn' },
    { type: 'knockout', playerIds: ['C'], bounty: 500, level: 1 },
    { type: 'knockout', playerIds: ['D'], bounty: 250, level: 2 },
    { type: 'inTheMoney' },
    { type: 'out', playerIds: ['B'] },
  ]);
  expect(highlightsOf(game.ledger, 'B').at(-1).type).toBe('won');
  expect(highlightsOf(game.ledger, 'C').map(({ type }) => type)).toEqual(['checkIn', 'out']);
});

test('the next prize is the last one paid until the bubble bursts, and then the nearest that is better', () => {
  const game = new TestTournament({ payoutPercents: [50, 25, 25] }, ['A', 'B', 'C', 'D']);
  expect(prizeOutlook(game.summary)).toEqual({ fromTheMoney: 1, sure: null, next: { paidFor: 3, amount: 1000 } });
  game.out('D');
  expect(prizeOutlook(game.summary)).toEqual({
    fromTheMoney: 0,
    sure: { paidFor: 3, amount: 1000 },
    next: { paidFor: 1, amount: 2000 },
  });
  expect(prizeOutlook(new TestTournament({ buyIn: 0 }, ['A', 'B']).summary)).toBeNull();
});

test('a prize below unpaid places is nothing to be sure of, and a trophy in a free game is played for', () => {
  const names = ['A', 'B', 'C', 'D'];
  const bottle = new TestTournament({ payoutPercents: [100], fixedPrizes: [{ place: 4, label: 'Wine' }] }, names);
  expect(prizeOutlook(bottle.summary)).toEqual({ fromTheMoney: 3, sure: null, next: { paidFor: 1, amount: 4000 } });
  const free = new TestTournament({ buyIn: 0, fixedPrizes: [{ place: 1, label: 'Trophy' }] }, names);
  expect(prizeOutlook(free.summary)).toMatchObject({ fromTheMoney: 3, sure: null, next: { label: 'Trophy' } });
});

/** Five have entered for three prizes, and E is out. */
function onTheBubble(settings) {
  const game = new TestTournament({ payoutPercents: [50, 30, 20], ...settings }, ['A', 'B', 'C', 'D', 'E']);
  game.do({ type: 'start' });
  game.out('E');
  return { game, story: (playerId) => highlightsOf(game.ledger, playerId).map(({ type }) => type) };
}

test('those who chop were in the money, and the one on the bubble never was', () => {
  const { game, story } = onTheBubble();
  game.out('D');
  game.do({ type: 'chop' });
  expect(story('A')).toEqual(['checkIn', 'inTheMoney', 'chop', 'won']);
  expect(story('D')).toEqual(['checkIn', 'out']);
});

test('a deal that pays the bubble does not put anyone in the money before it was made', () => {
  const { game, story } = onTheBubble();
  const shares = ['A', 'B', 'C', 'D'].map((playerId) => ({ playerId, amount: 1000 }));
  game.do({ type: 'deal', shares, playFor: 1000 });
  for (const name of ['D', 'C', 'B']) game.out(name);
  expect(story('D')).toEqual(['checkIn', 'deal', 'out']);
  expect(story('B')).toEqual(['checkIn', 'deal', 'out']);
});

test('nobody is in the money in a free game', () => {
  const { game, story } = onTheBubble({ buyIn: 0 });
  for (const name of ['D', 'C', 'B']) game.out(name);
  expect(story('B')).toEqual(['checkIn', 'out']);
});
