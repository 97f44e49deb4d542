import { expect, test } from 'vitest';
import { backdating, cashUp, floorEntries, isBalanced, missedDraws, swapPlaces } from '../index';
import { field, TestTournament } from '../testing/tournament';

const out = (playerId, by, more) => ({ type: 'eliminate', playerIds: [playerId].flat(), by: [by].flat(), ...more });
const each = (tournament, name) =>
  Object.fromEntries(floorEntries(tournament.ledger.floor).map((entry) => [entry.playerId, entry[name]]));
const progressive = (more) => ({ buyIn: 5000, bounty: 1000, bountyKind: 'progressive', ...more });

test('half a progressive bounty is cash, and half goes on the winner’s head (PKO-1)', () => {
  const tournament = new TestTournament(progressive(), ['A', 'B', 'C']);
  tournament.do(out('B', 'A'));
  expect(each(tournament, 'bounties')).toMatchObject({ A: 500, B: 0 });
  expect(each(tournament, 'bountyOnHead')).toMatchObject({ A: 1500, B: 0 });
});

test('a split pot divides it first, and each odd unit is cash (PKO-2)', () => {
  const tournament = new TestTournament(progressive({ bounty: 500 }), ['A', 'B']);
  tournament.do({ type: 'checkIn', playerId: 'C', bounty: 1125 });
  tournament.do(out('C', ['A', 'B']));
  expect(each(tournament, 'bounties')).toEqual({ A: 282, B: 281, C: 0 });
  expect(each(tournament, 'bountyOnHead')).toEqual({ A: 781, B: 781, C: 0 });
});

test('a re-entry brings a fresh bounty, and the champion collects their own (PKO-3)', () => {
  const rebuy = { price: 5000, chips: 1, limit: null, isReEntry: true };
  const tournament = new TestTournament(progressive({ rebuy }), ['A', 'B', 'C']);
  tournament.do(out('B', 'A'));
  tournament.do({ type: 'rebuy', playerId: 'B' });
  tournament.do({ type: 'closeEntries' });
  tournament.do(out('A', 'B'));
  tournament.do(out('B', 'C'));
  expect(each(tournament, 'bounties')).toEqual({ A: 500, B: 750, C: 2750 });
  expect(each(tournament, 'bountyOnHead')).toEqual({ A: 0, B: 0, C: 0 });
});

test('a new share of cash is for later knockouts, unless staff correct the earlier ones too', () => {
  const tournament = new TestTournament(progressive({ bountyKind: 'flat' }), field(4));
  tournament.do(out('P4', 'P1'));
  const edit = { type: 'configure', settings: { bountyKind: 'progressive', bountyCashPercent: 70 } };
  const editId = tournament.do(edit);
  expect(tournament.entry('P1')).toMatchObject({ bounties: 1000, bountyOnHead: 1000 });
  tournament.do({ type: 'undo', actionId: editId });
  tournament.correct(backdating(tournament.ledger, edit, 'backdated'));
  expect(tournament.entry('P1')).toMatchObject({ bounties: 700, bountyOnHead: 1300 });
});

/** Twenty entries of which A to E are left, with four paid. */
function mysteryBubble() {
  const settings = { buyIn: 3000, bounty: 1000, bountyKind: 'mystery', payoutPercents: [40, 30, 20, 10] };
  const tournament = new TestTournament(settings, [...'ABCDE', ...field(15)]);
  for (const playerId of field(15)) tournament.do(out(playerId, 'E'));
  return tournament;
}

const drawsOf = ({ ledger }) => ledger.floor.draws.map(({ amount }) => amount);

test('envelopes mirror the payouts, the bubble draws none, and the champion takes the last (MYS-1)', () => {
  const tournament = mysteryBubble();
  expect(tournament.summary.mystery).toMatchObject({ envelopes: [8000, 6000, 4000, 2000], isDrawing: false });
  tournament.do(out('E', 'A'));
  expect(tournament.summary.mystery).toMatchObject({ isDrawing: true, lastDraw: null });
  tournament.do(out('D', ['B', 'C'], { envelopes: [6000] }));
  expect(tournament.summary.mystery).toMatchObject({
    envelopes: [8000, 4000, 2000],
    lastDraw: { amount: 6000, by: ['B', 'C'] },
  });
  tournament.do(out('C', 'A', { envelopes: [2000] }));
  tournament.do(out('B', 'A', { envelopes: [4000] }));
  expect(each(tournament, 'bounties')).toMatchObject({ A: 14_000, B: 3000, C: 3000, D: 0, E: 0 });
});

test('of two out across the bubble one draws, and a chop splits what is undrawn evenly', () => {
  const tournament = mysteryBubble();
  tournament.do(out(['D', 'E'], 'A'));
  expect(drawsOf(tournament)).toEqual([4000]);
  tournament.do({ type: 'chop', stacks: [...'ABC'].map((playerId, index) => ({ playerId, chips: 100 + index })) });
  expect(each(tournament, 'bounties')).toMatchObject({ A: 4000 + 5334, B: 5333, C: 5333 });
});

test('an envelope is drawn once: corrections keep it, and never draw one that a later knockout holds', () => {
  const tournament = mysteryBubble();
  tournament.do(out('E', 'A'));
  const unnamed = tournament.out('D');
  const named = tournament.do(out('C', 'A'));
  expect(drawsOf(tournament)).toEqual([4000]);
  tournament.do({ type: 'amend', actionId: unnamed, action: out('D', 'B') });
  tournament.do({ type: 'amend', actionId: named, action: out('C', 'B') });
  expect(drawsOf(tournament)).toEqual([6000, 4000]);
  tournament.correct(swapPlaces(tournament.ledger, 'C', 'D'));
  expect(drawsOf(tournament)).toEqual([6000, 4000]);
  expect(tournament.entry('B').bounties).toBe(10_000);
});

test('two devices that each drew: one knockout keeps its first envelope, and two do not share one', () => {
  const tournament = mysteryBubble();
  tournament.do(out('E', 'A'));
  const [afterSeq, atMs] = [tournament.ledger.log.length, tournament.nowMs + 1];
  tournament.nowMs += 10;
  tournament.do(out('D', 'A', { envelopes: [8000] }));
  tournament.sync([{ request: out('D', 'A', { envelopes: [2000] }), afterSeq, atMs, deviceId: 'second' }]);
  expect(drawsOf(tournament)).toEqual([8000]);
  const { lines } = tournament.sync([{ request: out('C', 'B', { envelopes: [8000] }), afterSeq, deviceId: 'third' }]);
  expect(lines[0].action).toMatchObject({ envelopes: [4000], isRedrawn: true });
});

test('a payment that is corrected after a draw changes only the envelopes that are left', () => {
  const tournament = mysteryBubble();
  tournament.do(out('E', 'A'));
  tournament.do(out('D', 'A', { envelopes: [8000] }));
  tournament.do({ type: 'amend', actionId: 'action-2', action: { type: 'checkIn', playerId: 'A', amount: 400 } });
  expect(tournament.summary.mystery.envelopes).toEqual([5700, 3800, 1900]);
  expect(tournament.entry('A').bounties).toBe(8000);
  expect(isBalanced(cashUp(tournament.ledger.floor))).toBe(true);
});

test('a deal can divide the undrawn envelopes too, and then nobody draws', () => {
  const tournament = mysteryBubble();
  for (const playerId of 'ED') tournament.out(playerId);
  const shares = [18_000, 9000, 9000].map((amount, index) => ({ playerId: 'ABC'[index], amount }));
  tournament.do({ type: 'deal', shares, playFor: 0, sharesEnvelopes: true });
  tournament.do(out('C', 'B'));
  expect(each(tournament, 'bounties')).toMatchObject({ A: 10_000, B: 5000, C: 5000 });
});

test('a knockout that turns out to have been in the money is owed its envelope', () => {
  const tournament = mysteryBubble();
  const [afterSeq, atMs] = [tournament.ledger.log.length, tournament.nowMs + 1];
  tournament.nowMs += 10;
  tournament.do(out('D', 'A'));
  expect(missedDraws(tournament.ledger)).toEqual([]);
  tournament.sync([{ request: out('E', 'B', { envelopes: [] }), afterSeq, atMs, deviceId: 'second' }]);
  tournament.do(out('C', 'B', { envelopes: [4000] }));
  const missed = missedDraws(tournament.ledger);
  expect(missed).toMatchObject([{ knockout: { playerIds: ['D'] } }]);
  tournament.do(missed[0].draw);
  expect(each(tournament, 'bounties')).toMatchObject({ A: 6000, B: 4000 });
  expect(missedDraws(tournament.ledger)).toEqual([]);
});

test('when mystery bounties become flat, the undrawn money goes on the heads that are left', () => {
  const tournament = mysteryBubble();
  tournament.do({ type: 'configure', settings: { bountyKind: 'flat' } });
  tournament.do(out('E', 'A'));
  expect(tournament.entry('A').bounties).toBe(20_000 / 5);
  expect(isBalanced(cashUp(tournament.ledger.floor))).toBe(true);
});

test('nobody has won a bounty in a cancelled tournament, and one that was handed over comes off the refund', () => {
  const tournament = new TestTournament(progressive(), ['A', 'B', 'C']);
  tournament.do(out('B', 'A'));
  tournament.do({ type: 'markPaid', playerId: 'A', total: 500 });
  tournament.do({ type: 'cancel' });
  expect(each(tournament, 'bounties')).toEqual({ A: 0, B: 0, C: 0 });
  expect(cashUp(tournament.ledger.floor).accounts.map(({ owed }) => owed)).toEqual([4500, 5000, 5000]);
});
