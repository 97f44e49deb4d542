import { expect, test } from 'vitest';
import { drawAll, drawBrokenTable, drawUnseated, freeSeatsAt, tableAdvice, tablesOf } from '../index';
import { field, TestTournament } from '../testing/tournament';

const random = () => 0.3;
const sizesOf = (tournament) =>
  tablesOf(tournament.ledger.floor)
    .map(({ players }) => players.length)
    .sort((a, b) => b - a);

function seated(sizes, seatsPerTable) {
  const tournament = new TestTournament({ seatsPerTable });
  for (const [table, size] of sizes.entries()) {
    for (let seatNo = 1; seatNo <= size; seatNo++) {
      tournament.do({ type: 'checkIn', playerId: `T${table + 1}S${seatNo}`, seat: { tableNo: table + 1, seatNo } });
    }
  }
  return tournament;
}

/** Does as advised until the tables need nothing, and returns what that was. */
function followAdvice(tournament) {
  const taken = [];
  for (let advice = tableAdvice(tournament.ledger.floor); advice; advice = tableAdvice(tournament.ledger.floor)) {
    const { floor } = tournament.ledger;
    const { kind, from, to, tableNo } = advice;
    if (kind === 'balance') {
      tournament.do({
        type: 'seat',
        playerId: from.players[0].id,
        tableNo: to.tableNo,
        seatNo: freeSeatsAt(floor, to)[0],
      });
    } else tournament.do(kind === 'break' ? drawBrokenTable(floor, tableNo, random) : drawAll(floor, random));
    taken.push(kind);
  }
  return taken;
}

test.each([
  [[8, 8, 8, 7, 7, 7], 9, [9, 9, 9, 9, 9], ['break']],
  [[8, 5], 9, [7, 6], ['balance']],
  [[8, 8, 6, 6], 9, [7, 7, 7, 7], ['balance', 'balance']],
  [[5, 5], 9, [5, 5], []],
  [[5, 4], 8, [9], ['finalTable']],
  [[4, 3], 6, [7], ['finalTable']],
])('tables of %j with %i seats become %j', (sizes, seats, after, steps) => {
  const tournament = seated(sizes, seats);
  expect(followAdvice(tournament)).toEqual(steps);
  expect(sizesOf(tournament)).toEqual(after);
});

test.each([
  [9, [8, 8, 8, 8, 8, 7], [45, 36, 27, 18, 9]],
  [8, [8, 8, 8, 8, 8, 7], [40, 32, 24, 16, 9]],
  [6, [6, 6, 6, 6, 6, 6, 6, 5], [42, 36, 30, 24, 18, 12, 7]],
])('47 players at tables of %i open as %j, and a table breaks at %j', (seatsPerTable, opening, breaks) => {
  const tournament = new TestTournament({ seatsPerTable }, field(47));
  tournament.do(drawAll(tournament.ledger.floor, random));
  expect(sizesOf(tournament)).toEqual(opening);
  const brokeAt = field(45).flatMap((playerId) => {
    tournament.out(playerId);
    return followAdvice(tournament).some((kind) => kind !== 'balance') ? tournament.summary.playersLeft : [];
  });
  expect(brokeAt).toEqual(breaks);
});

test('a locked seat survives a redraw, and its table is not the one to break', () => {
  const tournament = seated([6, 6, 5], 9);
  tournament.do({ type: 'lockSeat', playerId: 'T3S2', isLocked: true });
  expect(tableAdvice(tournament.ledger.floor)).toEqual({ kind: 'break', tableNo: 2 });
  tournament.do(drawAll(tournament.ledger.floor, random));
  expect(tournament.entry('T3S2')).toMatchObject({ tableNo: 3, seatNo: 2 });
  expect(sizesOf(tournament)).toEqual([9, 8]);
});

test('a restored player whose seat was taken is prompted for, and drawn in', () => {
  const tournament = seated([3], 9);
  const knockout = tournament.out('T1S1');
  tournament.do({ type: 'seat', playerId: 'T1S2', tableNo: 1, seatNo: 1 });
  tournament.do({ type: 'undo', actionId: knockout });
  expect(tableAdvice(tournament.ledger.floor)).toEqual({ kind: 'unseated', count: 1 });
  tournament.do(drawUnseated(tournament.ledger.floor, random));
  expect(sizesOf(tournament)).toEqual([3]);
});
