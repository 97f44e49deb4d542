import { sum } from '../lists';
import type { CountChips, PlayerId } from './actions';
import { type Floor, playersStillIn, updatePlayer } from './floor';

/** Tables are counted one after another. A stack from longer before the latest belongs to an earlier count. */
export const ONE_COUNT_MS = 20 * 60_000;
const LEADERS_SHOWN = 10;

export interface ChipCount {
  /** When the latest table was counted. */
  atMs: number;
  /** Of those still in, largest first. */
  stacks: { playerId: PlayerId; chips: number }[];
}

/** A count made offline may name somebody who has gone out since, and the rest of it still stands. */
export function applyChipCount(floor: Floor, { stacks }: CountChips, atMs: number): void {
  for (const { playerId, chips } of stacks) {
    const player = floor.players.get(playerId);
    if (player && !player.out) updatePlayer(floor, player, { counted: { chips, atMs } });
  }
}

export function latestCount(floor: Floor): ChipCount | null {
  const counted = playersStillIn(floor).flatMap(({ id, counted }) => (counted ? { playerId: id, ...counted } : []));
  if (counted.length === 0) return null;
  const atMs = Math.max(...counted.map((stack) => stack.atMs));
  const stacks = counted
    .filter((stack) => stack.atMs > atMs - ONE_COUNT_MS)
    .map(({ playerId, chips }) => ({ playerId, chips }));
  return { atMs, stacks: stacks.sort((a, b) => b.chips - a.chips) };
}

export function chipLeadersOf(floor: Floor): ChipCount | null {
  const count = floor.ending ? null : latestCount(floor);
  return count && { ...count, stacks: count.stacks.slice(0, LEADERS_SHOWN) };
}

/** How many more chips were counted than are in play, or null until everybody has been counted. */
export function chipsOver(floor: Floor, { stacks }: ChipCount): number | null {
  const isCheckable = stacks.length === floor.playersLeft && floor.taken.chips > 0;
  return isCheckable ? sum(stacks.map(({ chips }) => chips)) - floor.taken.chips : null;
}
