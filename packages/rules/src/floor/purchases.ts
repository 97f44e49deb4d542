import type { Random } from '../lists';
import type { Stake } from '../money/deductions';
import type { Configure, Payment, PlayerId, Purchase, PurchaseRequest, Seat } from './actions';
import { hasSeatToSpare } from './alternates';
import { type Floor, type FloorPlayer, updatePlayer } from './floor';
import { earlyBirdUntilMs } from './prize-settings';
import { drawLateSeat, isTableInPlay, occupantOf, takeSeat } from './seats';
import { type FloorSettings, rebuyFeeOf, type TournamentSettings } from './settings';

export function completePurchase(floor: Floor, request: PurchaseRequest, random: Random, atMs: number): Purchase {
  const { type, playerId, currency = floor.settings.currency, isOwed = floor.settings.isSettledAtEnd } = request;
  const wasOut = followsKnockout(floor, request);
  const payment = paymentOf(priceAt(floor, request, atMs), request);
  const bonusChips = payment.chips - priceFor(floor.settings, request, false).chips;
  const place = placeFor(floor, request, random);
  const isReseated = place !== null && request.seat !== undefined && place !== request.seat;
  return {
    type,
    playerId,
    payment,
    currency,
    ...(type === 'rebuy' && { wasOut }),
    ...(type === 'rebuy' && floor.settings.rebuy?.isReEntry && { isReEntry: true }),
    ...(place && (place === 'queue' ? { isAlternate: true } : { seat: place })),
    ...(isReseated && { isReseated }),
    ...(isOwed && { isOwed }),
    ...(bonusChips > 0 && { bonusChips }),
  };
}

export type Price = Omit<Payment, 'pool'>;

export function listPrice(settings: FloorSettings, type: Purchase['type'], wasOut = false): Price {
  const { buyIn, fee, bounty, startingChips, rebuy, addOn } = settings;
  if (type === 'checkIn') return { amount: buyIn, fee, bounty, chips: startingChips };
  if (type === 'addOn') return { amount: addOn?.price ?? 0, fee: addOn?.fee ?? 0, bounty: 0, chips: addOn?.chips ?? 0 };
  // Only a knocked-out player has lost their bounty and needs another.
  return {
    amount: rebuy?.price ?? 0,
    fee: rebuyFeeOf(settings),
    bounty: wasOut ? bounty : 0,
    chips: rebuy?.chips ?? 0,
  };
}

/** The list price, with the stack that this player has been given and an early bird's bonus. */
export function priceFor(
  settings: FloorSettings,
  { type, playerId, wasOut }: Pick<PurchaseRequest, 'type' | 'playerId' | 'wasOut'>,
  isEarly: boolean,
): Price {
  const price = listPrice(settings, type, wasOut);
  if (type !== 'checkIn') return price;
  const { chips } = settings.playerStacks?.find((stack) => stack.playerId === playerId) ?? price;
  return { ...price, chips: chips + (isEarly ? (settings.earlyBird?.chips ?? 0) : 0) };
}

export function isEarlyBird({ earlyBird, startsAt }: TournamentSettings, atMs: number, hasStarted: boolean): boolean {
  if (!earlyBird) return false;
  const untilMs = earlyBirdUntilMs(earlyBird, startsAt);
  return untilMs === null ? !hasStarted : atMs <= untilMs;
}

/** What a purchase costs and gives, if staff say no more. */
export function priceAt(floor: Floor, request: PurchaseRequest, atMs: number): Price {
  const isEarly = isEarlyBird(floor.settings, atMs, floor.clock.state !== 'ready');
  return priceFor(floor.settings, { ...request, wasOut: followsKnockout(floor, request) }, isEarly);
}

/** The settings that price a purchase or a knockout: its moment's, with offers that were entered later and prices that were backdated. */
export function termsOf<Settings extends FloorSettings>(atTheTime: Settings, later: readonly Configure[]): Settings {
  let terms = atTheTime;
  for (const { settings, isBackdated } of later) {
    const edited = { ...terms, ...settings };
    const [first, second] = isBackdated ? [edited, terms] : [terms, edited];
    const { buyIn, fee, bounty, startingChips, earlyBird, playerStacks, bountyKind, bountyCashPercent } = first;
    const offers = { rebuy: first.rebuy ?? second.rebuy, addOn: first.addOn ?? second.addOn };
    terms = {
      ...terms,
      buyIn,
      fee,
      bounty,
      startingChips,
      earlyBird,
      playerStacks,
      bountyKind,
      bountyCashPercent,
      ...offers,
    };
  }
  return terms;
}

const followsKnockout = (floor: Floor, { playerId, wasOut }: PurchaseRequest): boolean =>
  wasOut ?? Boolean(floor.players.get(playerId)?.out);

/** A short payment covers the bounty first, then the fee, and the pool gets the rest. */
function paymentOf(list: Price, given: Partial<Price>): Payment {
  const amount = given.amount ?? list.amount;
  const bounty = Math.min(given.bounty ?? list.bounty, amount);
  const fee = Math.min(given.fee ?? list.fee, amount - bounty);
  return { amount, pool: amount - bounty - fee, fee, bounty, chips: given.chips ?? list.chips };
}

function placeFor(floor: Floor, request: PurchaseRequest, random: Random): Seat | 'queue' | null {
  const { type, playerId, seat: shown, isAlternate } = request;
  const out = floor.players.get(playerId)?.out;
  if (type === 'addOn' || (type === 'rebuy' && !out)) return null;
  if (isAlternate && !shown) return 'queue';
  const own = floor.settings.rebuy?.isReEntry ? null : out?.lastSeat;
  const kept = [shown, own].find(
    (seat) => seat && !occupantOf(floor, seat) && (type === 'checkIn' || isTableInPlay(floor, seat.tableNo)),
  );
  if (kept) return kept;
  if (!hasSeatToSpare(floor)) return 'queue';
  // A device that showed a seat knows of a draw, which may have yet to arrive.
  return floor.areSeatsDrawn || shown ? (drawLateSeat(floor, random) ?? null) : null;
}

export function applyPurchase(floor: Floor, { type, playerId, payment, seat, isReEntry, isOwed }: Purchase): void {
  const player = floor.players.get(playerId) ?? newPlayer(playerId);
  const isArriving = !floor.players.has(playerId) || player.out !== null;
  if (isArriving) floor.playersLeft += 1;
  if (isArriving) floor.lastArrival += 1;
  const isEntry = type === 'checkIn' || isReEntry;
  if (isEntry) floor.entryCount += 1;
  floor.stakes = withStake(floor.stakes, isEntry ? 'perEntry' : type === 'rebuy' ? 'perRebuy' : 'perAddOn', payment);
  floor.taken = addPayments(floor.taken, payment);
  updatePlayer(floor, player, {
    out: null,
    arrival: isArriving ? floor.lastArrival : player.arrival,
    counted: player.counted && !isArriving ? { ...player.counted, chips: player.counted.chips + payment.chips } : null,
    rebuys: player.rebuys + Number(type === 'rebuy'),
    addOns: player.addOns + Number(type === 'addOn'),
    spent: player.spent + payment.amount,
    onCredit: player.onCredit + (isOwed ? payment.amount : 0),
    bountyOnHead: player.bountyOnHead + payment.bounty,
  });
  if (seat) takeSeat(floor, playerId, seat);
}

function newPlayer(id: PlayerId): FloorPlayer {
  const counts = { rebuys: 0, addOns: 0, spent: 0, onCredit: 0, knockouts: 0, bountyOnHead: 0, bountiesWon: 0 };
  return { id, seat: null, isSeatLocked: false, arrival: 0, counted: null, out: null, dealShare: null, ...counts };
}

function withStake(stakes: readonly Stake[], kind: Stake['kind'], { pool }: Payment): Stake[] {
  const same = stakes.find((stake) => stake.kind === kind && stake.pool === pool);
  return [...stakes.filter((stake) => stake !== same), { kind, pool, count: (same?.count ?? 0) + 1 }];
}

function addPayments(a: Payment, b: Payment): Payment {
  return {
    amount: a.amount + b.amount,
    pool: a.pool + b.pool,
    fee: a.fee + b.fee,
    bounty: a.bounty + b.bounty,
    chips: a.chips + b.chips,
  };
}
