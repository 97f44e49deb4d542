import { findLevel } from '../clock/clock';
import { LIMITS } from '../limits';
import { sum } from '../lists';
import {
  type Chop,
  type Configure,
  type Deal,
  isPurchase,
  type Knockout,
  type PlayAction,
  type PlayerId,
  type PlayRequest,
  type PurchaseRequest,
} from './actions';
import { prizesLeft } from './deal';
import { areEntriesOpen, type Floor, hasRebuysLeft, playersStillIn } from './floor';
import { payoutsOf } from './prizes';
import type { Refusal } from './refusal';
import { occupantOf } from './seats';
import { type FloorSettings, settingsProblems } from './settings';

/** Why an action does not fit the floor that it follows, or null if it does. */
export function faultOf(floor: Floor, action: PlayAction): Refusal | null {
  if (floor.ending && !appliesAfterEnding(action, floor.ending.status)) return { code: floor.ending.status };
  switch (action.type) {
    case 'checkIn':
    case 'rebuy':
    case 'addOn':
      return action.payment.amount > 0 && action.currency !== floor.settings.currency
        ? { code: 'other-currency', currency: action.currency }
        : purchaseFault(floor, action);
    case 'eliminate':
      return knockoutFault(floor, action);
    case 'release':
      return absence(floor, action.playerId) ?? presence(floor, action.playerId);
    case 'seat':
    case 'lockSeat':
      return notPlaying(floor, action.playerId);
    case 'markPaid':
      return absence(floor, action.playerId);
    case 'deal':
      return dealFault(floor, action);
    case 'chop':
      return chopFault(floor, action);
    case 'configure':
      return configureFault(floor, action);
    case 'pause':
    case 'resume':
    case 'handForHand':
      return floor.clock.state === 'ready' ? { code: 'not-started' } : null;
    case 'handPlayed':
      return floor.handForHand ? null : { code: 'not-hand-for-hand' };
    case 'goToLevel': {
      const { blindStructure } = floor.settings;
      return blindStructure[findLevel(blindStructure, action)] ? null : { code: 'no-such-level' };
    }
    default:
      return null;
  }
}

/** What stops only a new action. One that was accepted outlasts a corrected clock, and keeps the seat that it took. */
export function obstacleTo(floor: Floor, action: PlayRequest, atMs: number): Refusal | null {
  if (isPurchase(action)) return areEntriesOpen(floor, atMs) ? null : { code: 'entries-closed' };
  if (action.type !== 'seat') return null;
  const occupant = occupantOf(floor, action);
  return occupant?.seat && occupant.id !== action.playerId
    ? { code: 'seat-taken', playerId: occupant.id, seat: occupant.seat }
    : null;
}

/** Why a player cannot make this purchase at `atMs`, or null if they can. */
export const purchaseRefusal = (floor: Floor, request: PurchaseRequest, atMs: number): Refusal | null =>
  obstacleTo(floor, request, atMs) ?? purchaseFault(floor, request);

/**
 * A rule of the house, which a night that really happened may have bent, as by selling an add-on before the settings
 * offered one. Any other fault tells an impossible story.
 */
export function isHouseRule({ code }: Refusal, { rebuy, addOn }: FloorSettings): boolean {
  if (code === 'no-rebuys') return rebuy !== null;
  if (code === 'no-add-ons') return addOn !== null;
  return code === 'entries-closed' || code === 'rebuy-limit' || code === 'add-on-limit';
}

function appliesAfterEnding({ type }: PlayAction, status: 'finished' | 'cancelled'): boolean {
  if (type === 'configure' || type === 'markPaid' || type === 'announce') return true;
  return status === 'finished' && (type === 'cancel' || type === 'closeEntries');
}

const absence = (floor: Floor, playerId: PlayerId): Refusal | null =>
  floor.players.has(playerId) ? null : { code: 'not-checked-in', playerId };

const presence = (floor: Floor, playerId: PlayerId): Refusal | null =>
  floor.players.get(playerId)?.out ? null : { code: 'still-in', playerId };

const notPlaying = (floor: Floor, playerId: PlayerId): Refusal | null =>
  floor.players.get(playerId)?.out ? { code: 'already-out', playerId } : absence(floor, playerId);

/** House rules come last, so that one which was bent never hides an impossibility. */
function purchaseFault(floor: Floor, request: PurchaseRequest): Refusal | null {
  const fault = impossiblePurchase(floor, request);
  if (fault) return fault;
  const { type, playerId } = request;
  if (type === 'rebuy' && !floor.settings.rebuy) return { code: 'no-rebuys' };
  if (type === 'addOn' && !floor.settings.addOn) return { code: 'no-add-ons' };
  if (floor.entriesClosedAtMs !== null) return { code: 'entries-closed' };
  const player = floor.players.get(playerId);
  if (type === 'rebuy' && player && !hasRebuysLeft(floor, player)) return { code: 'rebuy-limit', playerId };
  const addOnsAllowed = floor.settings.addOn?.limit ?? Number.POSITIVE_INFINITY;
  return type === 'addOn' && player && player.addOns >= addOnsAllowed ? { code: 'add-on-limit', playerId } : null;
}

function impossiblePurchase(floor: Floor, { type, playerId, wasOut }: PurchaseRequest): Refusal | null {
  // A deal divides the pool as it stood, so nothing can join the pool after one.
  if (floor.playFor !== null) return { code: 'dealt' };
  if (type === 'addOn') return notPlaying(floor, playerId);
  const player = floor.players.get(playerId);
  if (type === 'rebuy') {
    if (player?.out) return wasOut === false ? { code: 'was-out', playerId } : null;
    return absence(floor, playerId) ?? (wasOut || floor.settings.rebuy?.isReEntry ? presence(floor, playerId) : null);
  }
  if (player) return { code: player.out ? 'already-out' : 'already-checked-in', playerId };
  return floor.players.size < LIMITS.playersPerTournament.max ? null : { code: 'field-full' };
}

function knockoutFault(floor: Floor, { playerIds, by = [] }: Knockout): Refusal | null {
  const named = new Set<PlayerId>();
  for (const playerId of [...playerIds, ...by]) {
    const fault = named.has(playerId) ? ({ code: 'named-twice', playerId } as const) : absence(floor, playerId);
    if (fault) return fault;
    named.add(playerId);
  }
  const isOut = (id: PlayerId): boolean => Boolean(floor.players.get(id)?.out);
  const [loser, winner] = [playerIds.find(isOut), by.find(isOut)];
  if (loser) return { code: 'already-out', playerId: loser };
  if (playerIds.length >= floor.playersLeft) return { code: 'nobody-left' };
  return winner ? { code: 'winner-out', playerId: winner } : null;
}

function namesEveryoneLeft(floor: Floor, items: { playerId: PlayerId }[]): boolean {
  const named = new Set(items.map(({ playerId }) => playerId));
  return items.length === floor.playersLeft && playersStillIn(floor).every(({ id }) => named.has(id));
}

function chopFault(floor: Floor, { stacks, playerIds }: Chop): Refusal | null {
  const leavesOneOut = stacks
    ? !namesEveryoneLeft(floor, stacks)
    : playerIds && playersStillIn(floor).some(({ id }) => !playerIds.includes(id));
  return floor.playersLeft < 2 || leavesOneOut ? { code: 'chop-players' } : null;
}

function dealFault(floor: Floor, { shares, playFor }: Deal): Refusal | null {
  if (floor.playersLeft < 2 || !namesEveryoneLeft(floor, shares)) return { code: 'deal-players' };
  const leftToPay = sum(prizesLeft(floor));
  return sum(shares.map(({ amount }) => amount)) + playFor === leftToPay ? null : { code: 'deal-total', leftToPay };
}

function configureFault(floor: Floor, action: Configure): Refusal | null {
  const settings = { ...floor.settings, ...action.settings };
  if (settings.currency !== floor.settings.currency && floor.taken.amount > 0) return { code: 'currency-in-use' };
  if (floor.playFor !== null && payoutsOf(floor).join() !== payoutsOf({ ...floor, settings }).join()) {
    return { code: 'deal-made' };
  }
  const [problem] = settingsProblems(settings);
  return problem ? { code: 'bad-settings', problem } : null;
}
