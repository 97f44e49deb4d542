import { expect, test } from 'vitest';
import {
  backdating,
  cashUp,
  drawAll,
  foldLog,
  LIMITS,
  readClock,
  rebuyAfterKnockout,
  replacePlayer,
  retimingOf,
  retold,
  swapPlaces,
} from '../index';
import { field, level, MINUTE, TestTournament } from '../testing/tournament';

const REBUY = { price: 1000, chips: 10_000, limit: null, isReEntry: false };
const out = (playerId, ...by) => ({ type: 'eliminate', playerIds: [playerId], by });
const rebuy = (playerId, wasOut = true) => ({ type: 'rebuy', playerId, wasOut });

/** A phone that has just lost its connection. It records at once, and the server hears when it syncs. */
function offlinePhone(tournament, deviceId = 'phone') {
  const afterSeq = tournament.ledger.log.length;
  let queue = [];
  return {
    tap(...requests) {
      const ids = requests.map(() => `${deviceId}-${++tournament.lastId}`);
      queue.push(
        ...requests.map((request, index) => ({
          id: ids[index],
          request,
          atMs: ++tournament.nowMs,
          deviceId,
          afterSeq,
        })),
      );
      return ids;
    },
    sync() {
      const outcome = tournament.sync(queue);
      queue = [];
      expect(tournament.ledger).toEqual(foldLog(JSON.parse(JSON.stringify(tournament.ledger.log))));
      return outcome;
    },
  };
}

function room(settings = {}, players = ['A', 'B', 'C', 'D', 'E', 'F']) {
  const tournament = new TestTournament({ rebuy: REBUY, bounty: 200, ...settings }, players);
  return { tournament, phone: offlinePhone(tournament) };
}

test('a knockout and rebuy that two devices both recorded happened once, until staff say that it was two', () => {
  const { tournament, phone } = room();
  const reports = phone.tap(out('A', 'B'), rebuy('A'));
  tournament.do(out('A', 'B'));
  tournament.do(rebuy('A'));
  expect(phone.sync().codes).toEqual([]);
  expect([tournament.entry('A'), tournament.entry('B')]).toMatchObject([{ spent: 2000 }, { bounties: 200 }]);
  expect(tournament.ledger.doubles.map(({ action }) => action.type)).toEqual(['eliminate', 'rebuy']);

  tournament.correct(reports.map((actionId) => ({ type: 'separate', actionId })));
  expect([tournament.entry('A'), tournament.entry('B')]).toMatchObject([{ spent: 3000 }, { bounties: 400 }]);
  expect(tournament.ledger.doubles).toEqual([]);
});

test.each(['first', 'last'])(
  'a player who paid is playing, when the device that has only the knockout syncs %s',
  (order) => {
    const { tournament, phone } = room();
    const other = offlinePhone(tournament, 'other');
    phone.tap(out('A'), rebuy('A'));
    other.tap(out('A', 'B'));
    for (const device of order === 'first' ? [other, phone] : [phone, other]) expect(device.sync().codes).toEqual([]);
    expect([tournament.entry('A'), tournament.entry('B')]).toMatchObject([
      { floorState: 'checkedIn', spent: 2000 },
      { bounties: 200 },
    ]);
  },
);

test('of two reports of a knockout, the earlier time stands', () => {
  const { tournament, phone } = room({ rebuy: null }, ['A', 'B', 'C', 'D', 'E']);
  phone.tap(out('E'), out('D'), out('C'));
  tournament.out('E');
  expect(phone.sync().codes).toEqual([]);
  expect(['C', 'D', 'E'].map((id) => tournament.entry(id).place)).toEqual([3, 4, 5]);
});

test('a second rebuy is matched with a second rebuy, and a device’s own never with each other', () => {
  const { tournament, phone } = room();
  phone.tap(rebuy('A', false));
  phone.sync();
  tournament.do(rebuy('A', false));
  phone.tap(rebuy('A', false), rebuy('A', false));
  phone.sync();
  expect(tournament.entry('A').rebuys).toBe(3);
});

test('a rebuy in place of a knockout and a knockout with its rebuy are one rebuy', () => {
  const { tournament, phone } = room();
  tournament.do(rebuy('A', false));
  phone.tap(out('A', 'B'), rebuy('A'));
  expect(phone.sync().codes).toEqual([]);
  expect(tournament.entry('A')).toMatchObject({ floorState: 'checkedIn', rebuys: 1 });
  expect(cashUp(tournament.ledger.floor).moneyOut).toMatchObject({ bounties: 200, bountiesLeft: 1200 });
});

test('a hand with two out tells of what another device recorded as two knockouts', () => {
  const { tournament, phone } = room();
  phone.tap({ type: 'eliminate', playerIds: ['A', 'B'] });
  tournament.out('A');
  tournament.out('B');
  expect(phone.sync().codes).toEqual([]);
  expect([tournament.entry('A'), tournament.entry('B')]).toMatchObject([{ place: 5 }, { place: 5 }]);
});

test('a device that takes back its own mistake leaves another’s true report standing', () => {
  const { tournament, phone } = room();
  const [undone, amended] = phone.tap(out('A'), out('B'));
  phone.tap({ type: 'undo', actionId: undone }, { type: 'amend', actionId: amended, action: out('C') });
  for (const id of ['C', 'A', 'B']) tournament.out(id);
  expect(phone.sync().codes).toEqual([]);
  expect(['C', 'A', 'B'].map((id) => tournament.entry(id).place)).toEqual([6, 5, 4]);
});

test('an undo by somebody who has seen both reports takes back both', () => {
  const { tournament, phone } = room();
  phone.tap(out('A'));
  const actionId = tournament.out('A');
  phone.sync();
  tournament.do({ type: 'undo', actionId });
  expect(tournament.entry('A').floorState).toBe('checkedIn');
});

test('a queue is judged by the story that it ends in', () => {
  const { tournament, phone } = room();
  phone.tap(out('A'), rebuy('A'), out('C'), out('D'));
  tournament.do(out('B', 'A'));
  tournament.do(out('E', 'C'));
  const { refusals } = phone.sync();
  expect([...refusals.values()]).toMatchObject([{ code: 'depended-on', blockedBy: { action: out('E', 'C') } }]);
  expect(['A', 'C', 'D'].map((id) => tournament.entry(id).floorState)).toEqual([
    'checkedIn',
    'checkedIn',
    'eliminated',
  ]);
});

test('lines queued for a guest count for the player whom they were merged into', () => {
  const { tournament, phone } = room();
  phone.tap(out('B', 'A'), rebuy('A', false));
  tournament.do({ type: 'merge', playerId: 'A', intoId: 'Member' });
  expect(phone.sync().codes).toEqual([]);
  expect(tournament.entry('Member')).toMatchObject({ spent: 2000, knockouts: 1 });
});

test('namesakes are one player with one buy-in, and two once their merge is undone', () => {
  const { tournament, phone } = room({}, ['A']);
  phone.tap({ type: 'checkIn', playerId: 'Jo 2' }, rebuy('Jo 2', false));
  tournament.do({ type: 'checkIn', playerId: 'Jo 1' });
  const actionId = tournament.do({ type: 'merge', playerId: 'Jo 2', intoId: 'Jo 1', isNamesake: true });
  phone.sync();
  expect([tournament.summary.playerCount, tournament.entry('Jo 1').spent]).toEqual([2, 2000]);
  tournament.do({ type: 'undo', actionId });
  expect([tournament.entry('Jo 1').spent, tournament.entry('Jo 2').spent]).toEqual([1000, 2000]);
});

test.each([
  ['applies, and is announced', null, 15 * MINUTE, true],
  ['lapses if somebody has touched the clock since', { type: 'adjustClock', seconds: 60 }, 6 * MINUTE, false],
])('a late pause %s', (_, touch, remainingMs, isAnnounced) => {
  const tournament = new TestTournament();
  tournament.do({ type: 'start' });
  const startedAtMs = tournament.nowMs;
  const phone = offlinePhone(tournament);
  tournament.nowMs = startedAtMs + 5 * MINUTE - 1;
  phone.tap({ type: 'pause' });
  tournament.nowMs = startedAtMs + 14 * MINUTE;
  if (touch) tournament.do(touch);
  expect(phone.sync().codes).toEqual([]);
  const { clock, settings, clockCorrectedAtMs } = tournament.ledger.floor;
  expect(readClock(clock, settings.blindStructure, startedAtMs + 15 * MINUTE).remainingMs).toBe(remainingMs);
  expect(clockCorrectedAtMs !== null).toBe(isAnnounced);
});

test('edits of different settings both stand, and of one setting the second is asked about', () => {
  const { tournament, phone } = room();
  const edit = (settings, was) => ({ type: 'configure', settings, was });
  phone.tap(edit({ name: 'Renamed' }, { name: 'Friday' }), edit({ guarantee: 9000 }, { guarantee: 0 }));
  tournament.do(edit({ guarantee: 5000, payoutPercents: [100] }));
  expect([...phone.sync().refusals.values()]).toEqual([{ code: 'changed-meanwhile', theirs: { guarantee: 5000 } }]);
  expect(tournament.ledger.floor.settings).toMatchObject({ name: 'Renamed', guarantee: 5000, payoutPercents: [100] });
});

test('a log is full when its bytes reach the limit, however few its lines', () => {
  const tournament = new TestTournament();
  const seats = field(1000).map((id, index) => ({
    playerId: id.padEnd(36, '-'),
    tableNo: 1 + (index >> 3),
    seatNo: 1 + (index & 7),
  }));
  const { codes } = tournament.sync(new Array(120).fill({ request: { type: 'drawSeats', seats } }));
  expect(new Set(codes)).toEqual(new Set(['log-full']));
  expect(tournament.ledger.bytes).toBeLessThan(LIMITS.logBytes.max * 1.01);
});

test.each(['first', 'last'])('a mistake that hid a double, and reached the server %s, leaves one payment', (order) => {
  const { tournament, phone } = room();
  const other = offlinePhone(tournament, 'other');
  const [mistake] = phone.tap(rebuy('A', false), rebuy('A', false));
  other.tap(rebuy('A', false));
  for (const device of order === 'first' ? [phone, other] : [other, phone]) device.sync();
  phone.tap({ type: 'amend', actionId: mistake, action: rebuy('B', false) });
  phone.sync();
  expect(['A', 'B'].map((id) => tournament.entry(id).rebuys)).toEqual([1, 1]);
});

const FIVE = ['A', 'B', 'C', 'D', 'E'];
const correct = (changes) => ({ type: 'correct', changes });
const orderOf = (tournament) =>
  [...FIVE].sort((a, b) => tournament.entry(a).place - tournament.entry(b).place).join('');

function finishedRoom() {
  const tournament = new TestTournament({}, FIVE);
  for (const id of 'EDCB') tournament.out(id);
  return tournament;
}

test.each([
  ['C', 'B', ['corrected-meanwhile'], 'ABDCE'],
  ['D', 'E', ['corrected-meanwhile'], 'ABDCE'],
  ['D', 'C', [], 'ABDCE'],
  ['A', 'B', [], 'BADCE'],
])('a swap of %s and %s, made without seeing one of C and D, gives %j', (a, b, codes, order) => {
  const tournament = finishedRoom();
  const phone = offlinePhone(tournament);
  phone.tap(correct(swapPlaces(tournament.ledger, a, b)));
  tournament.correct(swapPlaces(tournament.ledger, 'C', 'D'));
  expect([phone.sync().codes, tournament.summary.status, orderOf(tournament)]).toEqual([codes, 'finished', order]);
});

test('a correction is asked about when one that it built on has been undone, but not when only times were put right', () => {
  const tournament = finishedRoom();
  const actionId = tournament.correct(swapPlaces(tournament.ledger, 'C', 'D'));
  const [phone, other] = [offlinePhone(tournament), offlinePhone(tournament, 'other')];
  phone.tap(correct(swapPlaces(tournament.ledger, 'D', 'B')));
  other.tap(correct(swapPlaces(tournament.ledger, 'A', 'B')));
  tournament.do({ type: 'undo', actionId });
  tournament.do(retimingOf(tournament.ledger, tournament.nowMs - MINUTE));
  expect([phone.sync().codes, other.sync().codes]).toEqual([['corrected-meanwhile'], []]);
});

test('a repricing does not give an add-on back to the player that it was moved from, and can be made again', () => {
  const addOn = { price: 1000, chips: 1, limit: 1 };
  const tournament = new TestTournament({ addOn }, FIVE);
  const sold = tournament.do({ type: 'addOn', playerId: 'B' });
  const phone = offlinePhone(tournament);
  const edit = { type: 'configure', settings: { addOn: { ...addOn, price: 500 } } };
  const request = correct(backdating(tournament.ledger, edit, 'edit'));
  phone.tap(request);
  tournament.correct(replacePlayer(tournament.ledger, sold, 'B', 'E'));
  expect(phone.sync().codes).toEqual(['corrected-meanwhile']);
  tournament.correct(retold(tournament.ledger, { request }, () => 'again'));
  expect(['B', 'E'].map((id) => tournament.entry(id).spent)).toEqual([1000, 1500]);
});

test('one correction made on two devices is no question', () => {
  const tournament = new TestTournament({ rebuy: REBUY, bounty: 200 }, FIVE);
  const knockout = tournament.do(out('B', 'A'));
  tournament.do(rebuy('B'));
  const phone = offlinePhone(tournament);
  const request = correct(replacePlayer(tournament.ledger, knockout, 'B', 'E'));
  phone.tap(request);
  tournament.do(request);
  expect([phone.sync().codes, tournament.entry('E').spent]).toEqual([[], 2000]);
});

test.each(['knockout', 'rebuy'])(
  'a rebuy in play after an unseen knockout is asked about, when the %s is late',
  (late) => {
    const { tournament, phone } = room({}, FIVE);
    tournament.do(drawAll(tournament.ledger.floor, () => 0.3));
    const { seat } = tournament.ledger.floor.players.get('B');
    const taps = [out('B', 'C'), rebuy('B', false)];
    const request = taps[late === 'knockout' ? 0 : 1];
    let atMs;
    for (const tap of taps) {
      if (tap === request) atMs = phone.tap(tap) && tournament.nowMs;
      else tournament.do(tap);
    }
    const [refusal] = phone.sync().refusals.values();
    expect((refusal.fault ?? refusal).code).toBe('was-out');

    const changes = retold(tournament.ledger, { atMs, request }, () => 'again');
    tournament.correct(changes.concat(rebuyAfterKnockout(refusal) ?? []));
    expect(tournament.summary.prizePool).toBe(4800);
    expect(tournament.ledger.floor.players.get('B')).toMatchObject({ out: null, bountyOnHead: 200, seat });
  },
);

test.each(['edit', 'tap'])(
  'Next level keeps its blinds beneath an unseen new first level, when the %s is late',
  (late) => {
    const { tournament, phone } = room();
    tournament.do({ type: 'start' });
    tournament.nowMs += 25 * MINUTE;
    const blindStructure = [50, 100, 200, 400, 800].map((bigBlind) => level(bigBlind));
    (late === 'edit' ? phone.tap : tournament.do.bind(tournament))({ type: 'configure', settings: { blindStructure } });
    if (late === 'edit') tournament.do({ type: 'goToLevel', index: 2 });
    else phone.tap({ type: 'goToLevel', index: 2, blinds: '200/400' });
    expect(phone.sync().codes).toEqual([]);
    expect(readClock(tournament.ledger.floor.clock, blindStructure, tournament.nowMs).level.bigBlind).toBe(400);
  },
);

test('a queued rebuy for a seat at a table that was broken meanwhile gets one in play, and says so', () => {
  const { tournament, phone } = room({}, []);
  for (const [playerId, tableNo, seatNo] of [
    ['A', 1, 1],
    ['B', 2, 1],
    ['C', 2, 2],
  ])
    tournament.do({ type: 'checkIn', playerId, seat: { tableNo, seatNo } });
  tournament.out('C');
  tournament.do({ type: 'drawSeats', seats: [{ playerId: 'B', tableNo: 1, seatNo: 2 }] });
  phone.tap({ ...rebuy('C'), seat: { tableNo: 2, seatNo: 2 } });
  expect(phone.sync().lines).toMatchObject([{ action: { seat: { tableNo: 1 }, isReseated: true } }]);
});

test('queued corrections that name a merged guest count for the player whom they were merged into', () => {
  const tournament = finishedRoom();
  const phone = offlinePhone(tournament);
  phone.tap(correct(swapPlaces(tournament.ledger, 'C', 'D')), { type: 'markPaid', playerId: 'C', total: 100 });
  tournament.do({ type: 'merge', playerId: 'C', intoId: 'Member' });
  expect(phone.sync().codes).toEqual([]);
  expect([tournament.entry('Member').place, [...tournament.ledger.floor.paidOut]]).toEqual([4, [['Member', 100]]]);
});
