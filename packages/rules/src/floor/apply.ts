import { anchorAt, readClock, reanchor } from '../clock/clock';
import type { Configure, PlayAction } from './actions';
import { applyChipCount } from './chip-counts';
import { applyClockAction } from './clock-actions';
import { applyDeal } from './deal';
import { shareUndrawn } from './envelopes';
import { areEntriesOpen, type Floor } from './floor';
import { applyKnockout, applyRelease } from './knockouts';
import { isAwaitingFinish } from './prizes';
import { applyPurchase } from './purchases';
import { applySeatDraw, applySeatLock, takeSeat } from './seats';

/**
 * Applies one action to `floor` in place. It judges nothing, so that what was accepted keeps its meaning
 * whatever the rules become: changing what this does to a stored action takes a new `LOG_FORMAT`.
 */
export function applyAction(floor: Floor, action: PlayAction, atMs: number): void {
  switch (action.type) {
    case 'checkIn':
    case 'rebuy':
    case 'addOn':
      applyPurchase(floor, action);
      break;
    case 'eliminate': {
      const drawnBefore = floor.draws.length;
      applyKnockout(floor, action);
      const draws = floor.draws.slice(drawnBefore);
      floor.lastKnockouts = [...floor.lastKnockouts.slice(-2), { playerIds: action.playerIds, atMs, draws }];
      finishIfWon(floor, atMs);
      break;
    }
    case 'release':
      applyRelease(floor, action.playerId);
      break;
    case 'seat':
      takeSeat(floor, action.playerId, action);
      break;
    case 'drawSeats':
      applySeatDraw(floor, action);
      break;
    case 'lockSeat':
      applySeatLock(floor, action.playerId, action.isLocked);
      break;
    case 'countChips':
      applyChipCount(floor, action, atMs);
      break;
    case 'deal':
      applyDeal(floor, action, atMs);
      break;
    case 'chop':
      floor.chop = action;
      end(floor, 'finished', atMs);
      break;
    case 'markPaid':
      // It states the total handed over so far, so two staff marking the same payment count it once.
      floor.paidOut = new Map(floor.paidOut).set(action.playerId, action.total);
      break;
    case 'closeEntries':
      floor.entriesClosedAtMs ??= atMs;
      finishIfWon(floor, atMs);
      break;
    case 'announce':
      floor.announcement = { text: action.text, atMs };
      break;
    case 'cancel':
      end(floor, 'cancelled', atMs);
      break;
    case 'configure':
      configure(floor, action, atMs);
      break;
    default:
      applyClockAction(floor, action, atMs);
  }
}

function finishIfWon(floor: Floor, atMs: number): void {
  const mayBuyBackIn = floor.settings.rebuy !== null && areEntriesOpen(floor, atMs);
  if (isAwaitingFinish(floor) && !mayBuyBackIn) end(floor, 'finished', atMs);
}

function end(floor: Floor, status: 'finished' | 'cancelled', atMs: number): void {
  const { index, remainingMs } = readClock(floor.clock, floor.settings.blindStructure, atMs);
  floor.clock = anchorAt(floor.clock.state === 'ready' ? 'ready' : 'paused', index, remainingMs, atMs);
  floor.ending = { status, atMs };
  if (status === 'finished') shareUndrawn(floor);
}

function configure(floor: Floor, { settings: changes, levelShift }: Configure, atMs: number): void {
  const settings = { ...floor.settings, ...changes };
  floor.clock = reanchor(floor.clock, floor.settings.blindStructure, settings.blindStructure, atMs, levelShift);
  if (floor.settings.bountyKind === 'mystery' && settings.bountyKind !== 'mystery' && floor.envelopeMoney > 0)
    shareUndrawn(floor);
  floor.settings = settings;
}
