import { type Floor, isUnderWay } from './floor';
import { type FloorSummary, summarise } from './summary';
import { finalTableSize, tablesOf } from './tables';

/** What each hand takes off the clock during hand-for-hand (TDA RP-8). */
export const HAND_SECONDS = { usual: 120, min: 0, max: 180 } as const;

/** The next player out is the last to leave with nothing, or without a seat. */
export function isOnBubble({
  status,
  playersLeft,
  payouts,
  deal,
  seats,
}: Pick<FloorSummary, 'status' | 'playersLeft' | 'payouts' | 'deal' | 'seats'>): boolean {
  if (!isUnderWay(status) || deal) return false;
  return seats ? playersLeft === seats + 1 : !payouts[playersLeft - 1] && Boolean(payouts[playersLeft - 2]);
}

/** What is one knockout away, if that makes it worth playing the tables hand for hand. */
export function handForHandReason(floor: Floor): 'money' | 'finalTable' | null {
  if (floor.ending || floor.clock.state === 'ready' || tablesOf(floor).length < 2) return null;
  if (isOnBubble(summarise(floor))) return 'money';
  const { seatsPerTable } = floor.settings;
  // In a game of two tables, the last is no milestone.
  const isMilestone = floor.players.size > 2 * seatsPerTable;
  return isMilestone && floor.playersLeft === finalTableSize(seatsPerTable) + 1 ? 'finalTable' : null;
}
