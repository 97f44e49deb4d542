import { pickOne, shuffled } from '@poker/rules';
import { field, settingsWith } from '../../../rules/src/testing/tournament';

const PRICE = 6000;
const PERCENTS = [50, 30, 20];
/** Two seats, and what is over. */
const SATELLITE_PERCENTS = [40, 40, 20];

const total = (amounts) => amounts.reduce((sum, amount) => sum + amount, 0);

/**
 * What really happened in a room, and its result, worked out with none of the product's rules. Each event is the
 * actions that tell of it. Every prize divides evenly, so that no rounding comes into it.
 */
export function trueTournament(random) {
  const bounty = pickOne([0, 1200], random);
  const comeback = pickOne([null, 'rebuy', 'reEntry'], random);
  const bountyKind = pickOne(['flat', 'progressive', 'mystery'], random);
  const isMystery = bountyKind === 'mystery';
  // Some are left unfinished, so that there are seats to compare.
  const ending = pickOne(['won', 'chopped', 'satellite', 'unfinished'], random);
  const percents = ending === 'satellite' ? SATELLITE_PERCENTS : PERCENTS;
  const kitty = pickOne([0, 600], random);
  const offer = { price: PRICE, chips: 1, limit: null };
  const settings = settingsWith({
    ...{ buyIn: PRICE, bounty, payoutPercents: PERCENTS, seatsPerTable: 6, addOn: offer },
    bountyKind,
    deductions: kitty > 0 ? [{ name: 'Kitty', perEntry: kitty }] : [],
    rebuy: comeback && { ...offer, isReEntry: comeback === 'reEntry' },
  });
  const waiting = field(5 + Math.floor(random() * 14));
  const tableCount = Math.ceil((waiting.length + 1) / 6);
  settings.tableCount = pickOne([null, tableCount], random);
  const players = new Map();
  const knockedOut = [];
  const events = [];
  let [pool, fund, envelopes] = [0, 0, []];

  const stillIn = () => [...players.values()].filter(({ isIn }) => isIn);
  const isFree = ({ tableNo, seatNo }) =>
    !stillIn().some(({ seat }) => seat?.tableNo === tableNo && seat.seatNo === seatNo);
  function freeSeat(tableNos = [...new Set(stillIn().map(({ seat }) => seat.tableNo))]) {
    const seats = tableNos.flatMap((tableNo) =>
      [1, 2, 3, 4, 5, 6, 7, 8, 9, 10, 11, 12].map((seatNo) => ({ tableNo, seatNo })),
    );
    return pickOne(seats.filter(isFree), random);
  }
  function pay(player, type, { forBounty = 0, ...details } = {}) {
    player.spent += PRICE;
    if (isMystery) fund += forBounty;
    else player.onHead += forBounty;
    pool += PRICE - forBounty;
    if (type === 'checkIn' || (type === 'rebuy' && comeback === 'reEntry')) pool -= kitty;
    return { type, playerId: player.id, ...details };
  }
  function checkIn(seat) {
    const player = { id: waiting.shift(), isIn: true, seat, spent: 0, bounties: 0, onHead: 0 };
    players.set(player.id, player);
    return pay(player, 'checkIn', { forBounty: bounty, seat });
  }
  function knockOut(count) {
    const [winner, ...others] = shuffled(stillIn(), random);
    const losers = others.slice(0, count);
    for (const loser of losers) {
      const cash = bountyKind === 'flat' ? loser.onHead : Math.ceil(loser.onHead / 2);
      winner.bounties += cash;
      winner.onHead += loser.onHead - cash;
      Object.assign(loser, { isIn: false, onHead: 0 });
    }
    knockedOut.push(losers);
    const drawn = envelopes.splice(stillIn().length);
    winner.bounties += total(drawn);
    const hand = { type: 'eliminate', playerIds: losers.map(({ id }) => id), by: [winner.id] };
    return isMystery ? { ...hand, envelopes: drawn } : hand;
  }
  function comeBack() {
    const knockout = knockOut(1);
    const [player] = knockedOut.pop();
    const keepsSeat = comeback === 'rebuy' && stillIn().some(({ seat }) => seat.tableNo === player.seat.tableNo);
    Object.assign(player, { seat: keepsSeat ? player.seat : freeSeat(), isIn: true });
    return [knockout, pay(player, 'rebuy', { forBounty: bounty, wasOut: true, seat: player.seat })];
  }
  function move(player = pickOne(stillIn(), random)) {
    player.seat = freeSeat();
    return { type: 'seat', playerId: player.id, ...player.seat };
  }

  while (waiting.length > 2) events.push([checkIn()]);
  for (const [index, player] of stillIn().entries()) player.seat = freeSeat([1 + (index % tableCount)]);
  events.push(
    [{ type: 'drawSeats', seats: stillIn().map(({ id, seat }) => ({ playerId: id, ...seat })) }],
    [{ type: 'start' }],
  );
  for (let left = 4 + Math.floor(random() * 12); left > 0 || waiting.length > 0; left--) {
    const [roll, anyone] = [random(), pickOne(stillIn(), random)];
    if (roll < 0.08 && waiting.length > 0) {
      const { seat, ...alternate } = checkIn(freeSeat());
      events.push([{ ...alternate, isAlternate: true }], [move(players.get(alternate.playerId))]);
    } else if (roll < 0.2 && waiting.length > 0) events.push([checkIn(freeSeat())]);
    else if (roll < 0.55 && comeback && !(isMystery && stillIn().length <= 3)) events.push(comeBack());
    else if (roll < 0.65 && comeback === 'rebuy') events.push([pay(anyone, 'rebuy', { wasOut: false })]);
    else if (roll < 0.75) events.push([pay(anyone, 'addOn')]);
    else if (roll < 0.85 && stillIn().length > 3) events.push([knockOut(1)]);
    else events.push([move()]);
  }
  const stacks = stillIn().map(({ id }, index) => ({ playerId: id, chips: 100 + index }));
  events.push(
    [{ type: 'closeEntries' }],
    [{ type: 'countChips', stacks }],
    [{ type: 'handForHand' }],
    [{ type: 'handPlayed', handNo: 1, seconds: 120 }],
  );
  if (ending === 'satellite') settings.seatPrice = (pool * percents[0]) / 100;
  if (fund > 0) envelopes = shuffled(percents, random).map((percent) => (fund * percent) / 100);
  const remaining = { won: 1, satellite: 2 }[ending] ?? pickOne([2, 3], random);
  while (stillIn().length > remaining) {
    // Two may tie for a satellite's last seat.
    const mayTie = ending === 'satellite' || stillIn().length > remaining + 1;
    events.push([random() < 0.15 ? move() : knockOut(mayTie && random() < 0.25 ? 2 : 1)]);
  }
  for (const player of stillIn()) player.onHead += total(envelopes) / stillIn().length;

  if (ending === 'chopped') events.push([{ type: 'chop', playerIds: stillIn().map(({ id }) => id) }]);

  const isFinished = ending !== 'unfinished';
  const result = {};
  let place = isFinished ? 1 : stillIn().length + 1;
  for (const tied of [...(isFinished ? [stillIn()] : []), ...knockedOut.reverse()]) {
    const percent = total(percents.slice(place - 1, place - 1 + tied.length));
    for (const { id, spent, bounties, onHead } of tied) {
      const winnings = (pool * percent) / 100 / tied.length;
      result[id] = { place, winnings, spent, bounties: bounties + onHead, tableNo: null, seatNo: null };
    }
    place += tied.length;
  }
  for (const { id, spent, bounties, seat } of isFinished ? [] : stillIn())
    result[id] = { place: null, winnings: 0, spent, bounties, ...seat };
  return { settings, events, result };
}
