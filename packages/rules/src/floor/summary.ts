import type { ClockAnchor } from '../clock/clock';
import type { Money } from '../money/currency';
import type { PlayerId } from './actions';
import { alternatesOf } from './alternates';
import { type ChipCount, chipLeadersOf } from './chip-counts';
import { type AgreedPrizes, agreedPrizes } from './deal';
import { entriesCloseAtMs, type Floor, holdsSlot, statusOf, type TournamentStatus } from './floor';
import { bountiesOf, placingsOf } from './placings';
import { type PrizeSummary, summarisePrizes } from './prize-summary';
import { isAwaitingFinish, payoutsOf, prizePool } from './prizes';

/** The figures that everyone in the room may see. */
export interface FloorSummary
  extends Partial<PrizeSummary>,
    Partial<Pick<Floor, 'startedAtMs' | 'lastKnockouts' | 'announcement'>> {
  status: TournamentStatus;
  clock: ClockAnchor;
  /** 0 is "already", and null is "no time in sight". */
  entriesCloseAtMs: number | null;
  isAwaitingFinish: boolean;
  playersLeft: number;
  playerCount: number;
  entryCount: number;
  chipsInPlay: number;
  prizePool: Money;
  payouts: Money[];
  /** Takes the place of `payouts`. */
  deal?: AgreedPrizes | null;
  clockCorrectedAtMs?: number | null;
  endedAtMs?: number | null;
  /** The next to be seated is first. */
  alternates?: PlayerId[];
  /** The hand under way, while play is hand for hand. */
  handNo?: number | null;
  chipLeaders?: ChipCount | null;
}

export function summarise(floor: Floor): FloorSummary {
  return {
    status: statusOf(floor),
    clock: floor.clock,
    entriesCloseAtMs: entriesCloseAtMs(floor),
    isAwaitingFinish: isAwaitingFinish(floor),
    playersLeft: floor.playersLeft,
    playerCount: floor.players.size,
    entryCount: floor.entryCount,
    chipsInPlay: floor.taken.chips,
    prizePool: prizePool(floor),
    payouts: payoutsOf(floor),
    deal: agreedPrizes(floor),
    ...summarisePrizes(floor),
    clockCorrectedAtMs: floor.clockCorrectedAtMs,
    startedAtMs: floor.startedAtMs,
    endedAtMs: floor.ending?.atMs ?? null,
    lastKnockouts: floor.lastKnockouts,
    announcement: floor.announcement,
    alternates: alternatesOf(floor),
    handNo: floor.ending ? null : (floor.handForHand?.handNo ?? null),
    chipLeaders: chipLeadersOf(floor),
  };
}

export const FLOOR_STATES = ['checkedIn', 'eliminated', 'finished'] as const;
export type FloorState = (typeof FLOOR_STATES)[number];

/** One player's tournament so far. */
export interface FloorEntry {
  playerId: PlayerId;
  floorState: FloorState;
  holdsSlot: boolean;
  tableNo: number | null;
  seatNo: number | null;
  place: number | null;
  tieSize: number;
  /** The prize for their place. Bounties are apart. */
  winnings: Money;
  bounties: Money;
  /** What knocking them out is worth, where bounties are progressive and so differ. */
  bountyOnHead: Money;
  spent: Money;
  rebuys: number;
  addOns: number;
  knockouts: number;
  /** Who knocked them out for good, if anyone was named. */
  outBy: readonly PlayerId[];
}

export function floorEntries(floor: Floor): FloorEntry[] {
  const placings = placingsOf(floor);
  const isFinished = floor.ending?.status === 'finished';
  return [...floor.players.values()].map((player) => {
    const placing = placings.get(player.id);
    const seat = floor.ending ? null : player.seat;
    const stateInPlay = player.out ? 'eliminated' : 'checkedIn';
    return {
      playerId: player.id,
      floorState: isFinished ? 'finished' : stateInPlay,
      holdsSlot: holdsSlot(floor, player),
      tableNo: seat?.tableNo ?? null,
      seatNo: seat?.seatNo ?? null,
      place: placing?.place ?? null,
      tieSize: placing?.tieSize ?? 1,
      winnings: placing?.prize ?? 0,
      bounties: bountiesOf(floor, player),
      bountyOnHead: floor.settings.bountyKind === 'progressive' && !floor.ending ? player.bountyOnHead : 0,
      spent: player.spent,
      rebuys: player.rebuys,
      addOns: player.addOns,
      knockouts: player.knockouts,
      outBy: player.out?.by ?? [],
    };
  });
}

/** All that standings and statistics read of a player's tournament. */
export interface Result
  extends Pick<
    FloorEntry,
    'playerId' | 'tieSize' | 'spent' | 'winnings' | 'bounties' | 'knockouts' | 'rebuys' | 'addOns' | 'outBy'
  > {
  place: number;
  fieldSize: number;
}

/** A tournament has results only while it is finished. */
export function resultsOf(floor: Floor): Result[] {
  if (floor.ending?.status !== 'finished') return [];
  const fieldSize = floor.players.size;
  return floorEntries(floor).flatMap(
    ({ playerId, place, tieSize, spent, winnings, bounties, knockouts, rebuys, addOns, outBy }) =>
      place === null
        ? []
        : [{ playerId, place, tieSize, fieldSize, spent, winnings, bounties, knockouts, rebuys, addOns, outBy }],
  );
}

export const isClosedAt = (closeAtMs: number | null, nowMs: number): boolean =>
  closeAtMs !== null && closeAtMs <= nowMs;
