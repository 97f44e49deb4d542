import { expect, test } from 'vitest';
import {
  cashUp,
  correctionOf,
  drawAll,
  drawBrokenTable,
  drawOpenedTable,
  drawUnseated,
  evenDeal,
  extendLedger,
  floorEntries,
  foldLog,
  freeSeatsAt,
  pickOne,
  playersStillIn,
  prizeLines,
  prizesLeft,
  recordAll,
  seatsOf,
  shuffled,
  sum,
  summarise,
  swapPlaces,
  tableAdvice,
} from '../index';
import { seeded, seedsUpTo } from '../testing/seeds';
import { field, TestTournament } from '../testing/tournament';

const KITTIES = [
  { name: 'Final', perEntry: 333 },
  { name: 'Final', perRebuy: 1900 },
  { name: 'Dealers', percent: 6.5, cap: 25_000 },
  { name: 'Room', fixed: 5000 },
];

function advisedMove(floor, random) {
  const advice = tableAdvice(floor);
  if (advice?.kind === 'break') return drawBrokenTable(floor, advice.tableNo, random);
  if (advice?.kind === 'open') return drawOpenedTable(floor, random);
  if (advice?.kind === 'finalTable') return drawAll(floor, random);
  if (advice?.kind !== 'balance') return drawUnseated(floor, random);
  const { from, to } = advice;
  return { type: 'seat', playerId: from.players[0].id, tableNo: to.tableNo, seatNo: freeSeatsAt(floor, to)[0] };
}

/** Something that staff might tap next, whether or not the rules allow it. */
function nextRequest(ledger, ids, random) {
  const { floor, log } = ledger;
  const stillIn = playersStillIn(floor).map(({ id }) => id);
  const anyone = pickOne(ids, random);
  const actionId = pickOne(log.slice(-30), random).id;
  const [by, ...others] = shuffled([...new Set([1, 2, 3, 4].map(() => pickOne(stillIn, random) ?? anyone))], random);
  const playerIds = others.length === 0 ? [by] : others.slice(0, random() < 0.8 ? 1 : 3);
  const stacks = playerIds.map(() => pickOne([100, 200], random));
  const knockout = { type: 'eliminate', playerIds, stacks, by: others.length > 0 && random() < 0.8 ? [by] : [] };
  const roll = random();
  if (roll < 0.04) return { type: 'undo', actionId };
  if (roll < 0.06) return { type: 'amend', actionId, action: knockout };
  if (roll < 0.07)
    return correctionOf(
      swapPlaces(ledger, anyone, by)
        .concat({ type: 'move', actionId, before: pickOne(log, random).id })
        .slice(0, 3),
    );
  if (roll < 0.25) return { type: pickOne(['checkIn', 'rebuy', 'addOn'], random), playerId: anyone };
  if (roll < 0.27) return { type: 'lockSeat', playerId: anyone, isLocked: true };
  if (roll < 0.28) return { type: 'countChips', stacks: [anyone, by].map((playerId) => ({ playerId, chips: 100 })) };
  if (roll < 0.3) {
    const handNo = floor.handForHand?.handNo ?? 1;
    return { type: pickOne(['start', 'handForHand', 'handPlayed', 'resume'], random), handNo, seconds: 120 };
  }
  if (roll < 0.45) return advisedMove(floor, random);
  if (floor.playersLeft <= (seatsOf(floor) || 1) && floor.players.size > 1) return { type: 'closeEntries' };
  if (roll > 0.52 || floor.playersLeft > 6) return knockout;
  if (roll > 0.5) {
    const ranked = stillIn.map((playerId) => ({ playerId, chips: pickOne([100, 200], random) }));
    return { type: 'chop', ...(random() < 0.5 && { stacks: ranked }) };
  }
  const amounts = evenDeal(stillIn.length, { prizes: prizesLeft(floor), playFor: 0, unit: 500 });
  return {
    type: 'deal',
    playFor: 0,
    sharesEnvelopes: floor.draws.length > 1,
    shares: stillIn.map((playerId, index) => ({ playerId, amount: amounts[index] })),
  };
}

function expectSound(floor, label) {
  const entries = floorEntries(floor);
  const seats = entries.flatMap(({ tableNo, seatNo }) => (tableNo ? `${tableNo}/${seatNo}` : []));
  const placed = entries.filter(({ place }) => place).sort((a, b) => a.place - b.place);
  const firstPlace = floor.ending ? 1 : floor.playersLeft + 1;
  const { moneyIn, moneyOut } = cashUp(floor);
  expect(new Set(seats).size, label).toBe(seats.length);
  const { tableCount, seatsPerTable } = floor.settings;
  const { alternates } = summarise(floor);
  if (tableCount && floor.areSeatsDrawn && !floor.ending) {
    expect(seats.length + alternates.length, label).toBe(floor.playersLeft);
    expect(seats.length, label).toBeLessThanOrEqual(tableCount * seatsPerTable);
  }
  expect(firstPlace + placed.length - 1, label).toBe(entries.length);
  const misplaced = placed.filter(
    ({ place }, index) => place !== firstPlace + index && place !== placed[index - 1]?.place,
  );
  expect(misplaced, label).toEqual([]);
  expect(Math.min(...Object.values(moneyOut)), label).toBeGreaterThanOrEqual(0);
  expect(sum(Object.values(moneyOut)), label).toBe(sum(Object.values(moneyIn)));
}

function playTournament(seed) {
  const random = seeded(seed);
  const ids = field(seed === 1 ? 500 : Math.round(2 * 250 ** random()));
  const tournament = new TestTournament(
    {
      buyIn: 3025,
      fee: pickOne([0, 300], random),
      bounty: pickOne([0, 525], random),
      guarantee: pickOne([0, 50_000], random),
      payoutPercents: pickOne([[100], [50, 30, 20], [30, 20, 12, 10, 8, 6.5, 5.5, 4.5, 3.5]], random),
      payoutUnit: pickOne([1, 500], random),
      seatsPerTable: pickOne([6, 8, 9, 10], random),
      tableCount: pickOne([null, Math.ceil(ids.length / 12)], random),
      breakOrder: pickOne([null, [1, 3]], random),
      rebuy: pickOne([null, { price: 2000, chips: 1, limit: 1, isReEntry: random() < 0.5 }], random),
      addOn: { price: 1000, chips: 1, limit: 1, fee: pickOne([0, 75], random) },
      bountyKind: pickOne(['flat', 'progressive', 'mystery'], random),
      deductions: pickOne([[], KITTIES], random),
      fixedPrizes: pickOne([[], [{ place: 5, amount: 20_000 }]], random),
      seatPrice: pickOne([null, null, null, 11_000], random),
      addedMoney: pickOne([0, 777], random),
    },
    ids.slice(0, Math.ceil(ids.length * 0.9)),
  );
  let server = tournament.ledger;
  let phone = foldLog(server.log);
  for (let step = 0; !server.floor.ending; step++) {
    if (step > 20_000) throw new Error(`Seed ${seed} never finished`);
    // One action in twenty comes from a phone that was offline for a while.
    const atMs = tournament.nowMs + step * 1000 - (random() < 0.05 ? Math.floor(random() * 20_000) : 0);
    const sent = { id: `step-${step}`, atMs, actorId: null, request: nextRequest(server, ids, random) };
    // And one in ten from a phone that had not seen the last few.
    if (random() < 0.1) sent.afterSeq = Math.max(1, server.log.length - 5);
    server = recordAll(server, [sent], { nowMs: atMs, random, newId: () => `pause-${step}` }).ledger;
    if (step % Math.ceil(ids.length / 10) > 0 && !server.floor.ending) continue;
    phone = extendLedger(phone, JSON.parse(JSON.stringify(server.log.slice(phone.log.length))));
    expectSound(server.floor, `seed ${seed}, step ${step}`);
  }
  return { server, phone };
}

test('random taps keep places, money and seats consistent, and phone and server agree', { timeout: 0 }, () => {
  for (const seed of seedsUpTo(60)) {
    const { server, phone } = playTournament(seed);
    const entries = floorEntries(server.floor);
    expect(sum(entries.map(({ winnings }) => winnings)), `seed ${seed}`).toBe(summarise(server.floor).prizePool);
    const summary = summarise(server.floor);
    expect(sum(prizeLines(summary).map(({ amount }) => amount)), `seed ${seed}`).toBe(summary.prizePool);
    const bounties = sum(entries.map((entry) => entry.bounties)) + server.floor.unclaimedBounties;
    expect(bounties, `seed ${seed}`).toBe(server.floor.taken.bounty);
    expect(floorEntries(phone.floor), `seed ${seed}`).toEqual(entries);
    expect(foldLog(server.log), `seed ${seed}`).toEqual(server);
  }
});
