import { describe, expect, test } from 'vitest';
import {
  chipsOver,
  drawAll,
  drawAlternate,
  drawBrokenTable,
  drawOpenedTable,
  handForHandReason,
  isOnBubble,
  latestCount,
  readClock,
  tableAdvice,
  tablesOf,
} from '../index';
import { seeded } from '../testing/seeds';
import { field, level, MINUTE, TestTournament } from '../testing/tournament';

const random = seeded(1);
const sizesOf = ({ ledger }) => tablesOf(ledger.floor).map(({ players }) => players.length);
const openTables = ({ ledger }) => tablesOf(ledger.floor).map(({ tableNo }) => tableNo);
const adviceOf = ({ ledger }) => tableAdvice(ledger.floor);

function drawn(settings, players) {
  const night = new TestTournament(settings, field(players));
  night.do(drawAll(night.ledger.floor, random));
  return night;
}

/** Knocks out seated players until so many are left, seating alternates and breaking tables as advised. */
function playDownTo(night, playersLeft) {
  while (night.summary.playersLeft > playersLeft) {
    night.out(tablesOf(night.ledger.floor)[0].players[0].id);
    const { floor } = night.ledger;
    const advice = adviceOf(night);
    if (advice?.kind === 'alternates') night.do(drawAlternate(floor, night.summary.alternates[0], random));
    else if (advice?.kind === 'break') night.do(drawBrokenTable(floor, advice.tableNo, random));
    else if (advice?.kind === 'finalTable') night.do(drawAll(floor, random));
    else if (advice) night.do(drawOpenedTable(floor, random));
  }
}

describe('a room with so many tables', () => {
  const ROOM = { tableCount: 3, seatsPerTable: 8 };

  test('ALT-1: tables open up to its limit, then players queue, and the highest table breaks first', () => {
    const night = drawn(ROOM, 16);
    const opening = [16, 17, 26].map((count) => {
      for (const playerId of field(count).slice(night.summary.playerCount)) night.do({ type: 'checkIn', playerId });
      return [openTables(night), night.summary.alternates.length];
    });
    expect(opening).toEqual([
      [[1, 2], 0],
      [[1, 2, 3], 0],
      [[1, 2, 3], 2],
    ]);
    night.do({ type: 'closeEntries' });
    expect(night.summary.alternates).toEqual(['P25', 'P26']);
    const later = [17, 16, 8].map((count) => {
      playDownTo(night, count);
      return openTables(night);
    });
    expect(later).toEqual([[1, 2, 3], [1, 2], [1]]);
  });

  test('the opening draw leaves out those who came last', () => {
    const night = new TestTournament(ROOM, field(26));
    expect(night.summary.alternates).toEqual(['P25', 'P26']);
    night.do(drawAll(night.ledger.floor, random));
    expect([sizesOf(night), night.summary.alternates, adviceOf(night)]).toEqual([[8, 8, 8], ['P25', 'P26'], null]);
  });

  test('a freed seat waits for an alternate: a re-entry and a newcomer queue behind, and an absentee keeps their turn', () => {
    const night = drawn({ ...ROOM, rebuy: { price: 1000, chips: 1, limit: null, isReEntry: true } }, 26);
    const { tableNo, seatNo } = night.entry('P1');
    night.out('P1');
    night.do({ type: 'rebuy', playerId: 'P1' });
    night.do({ type: 'checkIn', playerId: 'Late' });
    expect(night.summary.alternates).toEqual(['P25', 'P26', 'P1', 'Late']);
    expect(adviceOf(night)).toEqual({ kind: 'alternates', count: 1 });
    const seating = night.do(drawAlternate(night.ledger.floor, 'P26', random));
    expect(night.entry('P26')).toMatchObject({ tableNo, seatNo });
    expect([night.summary.alternates, adviceOf(night)]).toEqual([['P25', 'P1', 'Late'], null]);
    night.do({ type: 'undo', actionId: seating });
    expect(night.summary.alternates).toEqual(['P25', 'P26', 'P1', 'Late']);
  });

  test('what a device told a player stands, or staff hear that it did not', () => {
    const night = drawn(ROOM, 24);
    const { tableNo, seatNo } = night.entry('P1');
    night.out('P1');
    const toldToWait = night.do({ type: 'checkIn', playerId: 'Told to wait', isAlternate: true });
    night.do({ type: 'amend', actionId: toldToWait, action: { type: 'checkIn', playerId: 'Told to wait', amount: 0 } });
    expect(night.summary.alternates).toEqual(['Told to wait']);
    night.do(drawAlternate(night.ledger.floor, 'Told to wait', random));
    night.do({ type: 'checkIn', playerId: 'Shown that seat', seat: { tableNo, seatNo } });
    expect(night.ledger.log.at(-1).action).toMatchObject({ isReseated: true, isAlternate: true });
    expect(night.summary.alternates).toEqual(['Shown that seat']);
  });

  test('a rebuy keeps its own seat while others wait', () => {
    const night = drawn({ ...ROOM, rebuy: { price: 1000, chips: 1, limit: null, isReEntry: false } }, 25);
    const { tableNo, seatNo } = night.entry('P1');
    night.out('P1');
    night.do({ type: 'rebuy', playerId: 'P1' });
    expect([night.entry('P1'), night.summary.alternates]).toMatchObject([{ tableNo, seatNo }, ['P25']]);
  });

  test('the 64th player opens an eighth table, which one draw of seven fills', () => {
    const night = drawn({}, 63);
    night.do({ type: 'checkIn', playerId: 'P64' });
    expect(adviceOf(night)).toEqual({ kind: 'open', tableNo: 8 });
    const draw = drawOpenedTable(night.ledger.floor, random);
    night.do(draw);
    expect([draw.seats.length, sizesOf(night), adviceOf(night)]).toEqual([7, Array(8).fill(8), null]);
  });

  test('with no table to open, whoever sat down at it joins the queue', () => {
    const night = drawn({}, 63);
    night.do({ type: 'checkIn', playerId: 'P64' });
    night.do({ type: 'drawSeats', seats: [], queued: ['P64'] });
    night.do({ type: 'configure', settings: { tableCount: 7 } });
    night.do({ type: 'checkIn', playerId: 'P65' });
    expect([sizesOf(night), night.summary.alternates, adviceOf(night)]).toEqual([
      Array(7).fill(9),
      ['P64', 'P65'],
      null,
    ]);
  });

  test('one more table seats the alternates, and moves nobody who is locked', () => {
    const night = drawn(ROOM, 26);
    for (const playerId of field(12)) night.do({ type: 'lockSeat', playerId, isLocked: true });
    night.do({ type: 'configure', settings: { tableCount: 4 } });
    expect(adviceOf(night)).toEqual({ kind: 'open', tableNo: 4 });
    const draw = drawOpenedTable(night.ledger.floor, random);
    night.do(draw);
    expect([sizesOf(night).sort(), night.summary.alternates]).toEqual([[6, 6, 7, 7], []]);
    expect(draw.seats.filter(({ playerId }) => field(12).includes(playerId))).toEqual([]);
  });

  test('fewer tables than are in use unseats nobody', () => {
    const night = drawn(ROOM, 24);
    night.do({ type: 'configure', settings: { tableCount: 1 } });
    expect(adviceOf(night)).toBeNull();
    night.do(drawAll(night.ledger.floor, random));
    expect(sizesOf(night)).toEqual([8, 8, 8]);
  });

  test('tables break in the host’s order, and the last is the final table', () => {
    const night = drawn({ ...ROOM, breakOrder: [1, 3] }, 24);
    playDownTo(night, 16);
    expect(openTables(night)).toEqual([2, 3]);
    playDownTo(night, 9);
    expect(openTables(night)).toEqual([2]);
  });
});

describe('hand for hand', () => {
  const hand = (handNo) => ({ type: 'handPlayed', handNo, seconds: 120 });
  function withFiveMinutesOfLevel8() {
    const night = new TestTournament({ blindStructure: field(10).map((_, index) => level(100 * (index + 1))) });
    night.do({ type: 'goToLevel', index: 7 });
    night.do({ type: 'start' }, night.nowMs);
    night.nowMs += 15 * MINUTE - 1;
    night.do({ type: 'handForHand' }, night.nowMs);
    night.nowMs += 60 * MINUTE;
    return night;
  }
  function clockOf({ ledger: { floor }, nowMs }) {
    const { index, remainingMs } = readClock(floor.clock, floor.settings.blindStructure, nowMs);
    return { level: index + 1, secondsLeft: Math.round(remainingMs / 1000) };
  }

  test('H4H-1: the clock holds between hands, and what a level lacks comes off the next', () => {
    const night = withFiveMinutesOfLevel8();
    expect(clockOf(night)).toEqual({ level: 8, secondsLeft: 300 });
    for (const handNo of [1, 2, 3]) night.do(hand(handNo));
    expect([clockOf(night), night.summary.handNo]).toEqual([{ level: 9, secondsLeft: 1140 }, 4]);
  });

  test('two staff who count one hand take it off once, and resuming ends it', () => {
    const night = withFiveMinutesOfLevel8();
    night.do(hand(1));
    night.do(hand(1));
    expect(clockOf(night)).toEqual({ level: 8, secondsLeft: 180 });
    night.do({ type: 'resume' });
    expect(night.summary).toMatchObject({ status: 'running', handNo: null });
    expect(night.refusalOf(hand(2))).toBe('Play is no longer hand for hand.');
  });

  test('it is suggested one knockout before the money and the final table, and never for one table', () => {
    const night = drawn({ payoutPercents: [20, 15, 10, 10, 10, 5, 5, 5, 5, 5, 5, 5] }, 27);
    night.do({ type: 'start' });
    const reasons = [14, 13, 12, 10, 9].map((count) => {
      playDownTo(night, count);
      return handForHandReason(night.ledger.floor);
    });
    expect(reasons).toEqual([null, 'money', null, 'finalTable', null]);

    const homeGame = drawn({}, 3);
    homeGame.do({ type: 'start' });
    expect([isOnBubble(homeGame.summary), handForHandReason(homeGame.ledger.floor)]).toEqual([true, null]);
  });
});

describe('chip counts', () => {
  const count = (night, stacks) =>
    night.do({ type: 'countChips', stacks: Object.entries(stacks).map(([playerId, chips]) => ({ playerId, chips })) });
  const overOf = ({ ledger: { floor } }) => chipsOver(floor, latestCount(floor));
  const leadersOf = (night) => night.summary.chipLeaders.stacks.map(({ playerId, chips }) => `${playerId} ${chips}`);

  test('tables add up to one count, which is checked once it is whole and follows an add-on', () => {
    const night = new TestTournament({ addOn: { price: 1, chips: 5000, limit: 1 } }, field(3));
    count(night, { P1: 4000, P2: 14_000 });
    expect(overOf(night)).toBeNull();
    count(night, { P3: 11_500 });
    expect(overOf(night)).toBe(-500);
    count(night, { P3: 12_000 });
    night.do({ type: 'addOn', playerId: 'P3' });
    expect([overOf(night), leadersOf(night)]).toEqual([0, ['P3 17000', 'P2 14000', 'P1 4000']]);
  });

  test('a knocked-out player and an earlier break’s stacks lead nothing', () => {
    const night = new TestTournament({ rebuy: { price: 1, chips: 1, limit: 1, isReEntry: true } }, field(3));
    count(night, { P1: 20_000, P2: 9000, P3: 1000 });
    night.out('P1');
    night.do({ type: 'rebuy', playerId: 'P1' });
    expect(leadersOf(night)).toEqual(['P2 9000', 'P3 1000']);
    night.nowMs += 90 * MINUTE;
    count(night, { P3: 2000 });
    expect(leadersOf(night)).toEqual(['P3 2000']);
  });
});
