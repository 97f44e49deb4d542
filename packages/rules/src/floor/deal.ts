import type { Money } from '../money/currency';
import type { Deal } from './actions';
import { dealEnvelopes } from './envelopes';
import { type Floor, playersStillIn, updatePlayer } from './floor';
import { placingsOf } from './placings';
import { payoutsOf } from './prizes';

/** What those still in are playing for, best first. After a deal, that is their shares and the amount held back. */
export function prizesLeft(floor: Floor): Money[] {
  if (floor.playFor === null) return payoutsOf(floor).slice(0, floor.playersLeft);
  const shares = playersStillIn(floor).map(({ dealShare }) => dealShare ?? 0);
  return shares.sort((a, b) => b - a).map((share, index) => share + (index === 0 ? (floor.playFor ?? 0) : 0));
}

export interface AgreedPrizes {
  /** The shares of those still in, largest first, and then the prize of each place that is settled. */
  prizes: Money[];
  /** Held back for the winner, until there is one. */
  playFor: Money;
}

/** Null without a deal. */
export function agreedPrizes(floor: Floor): AgreedPrizes | null {
  if (floor.playFor === null) return null;
  const shares = floor.ending ? [] : playersStillIn(floor).map(({ dealShare }) => dealShare ?? 0);
  const settled = [...placingsOf(floor).values()].map(({ prize }) => prize);
  while (settled.at(-1) === 0) settled.pop();
  return { prizes: [...shares.sort((a, b) => b - a), ...settled], playFor: floor.ending ? 0 : floor.playFor };
}

/** A deal divides the pool as it stands, so it also closes entries. Play goes on for places. */
export function applyDeal(floor: Floor, { shares, playFor, sharesEnvelopes }: Deal, atMs: number): void {
  if (sharesEnvelopes) dealEnvelopes(floor, shares);
  for (const { playerId, amount } of shares) {
    const player = floor.players.get(playerId);
    if (player) updatePlayer(floor, player, { dealShare: amount });
  }
  floor.playFor = playFor;
  floor.entriesClosedAtMs ??= atMs;
}
