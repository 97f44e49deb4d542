import type { PlayerId } from '../floor/actions';
import type { Result } from '../floor/summary';

/** What every member may know of a result, which leaves out what was spent. */
export type PublicFinish = Pick<Result, 'playerId' | 'place' | 'winnings' | 'knockouts'>;

export interface PlayedNight {
  finishes: readonly PublicFinish[];
}

export interface Career {
  played: number;
  /** The nights that they could have played: all of a season's, or the club's since their first. */
  held: number;
  wins: number;
  cashes: number;
  knockouts: number;
  bestPlace: number;
  /** Nights in a row that they played, up to the latest. */
  attendanceStreak: number;
  longestAttendanceStreak: number;
  /** Of the nights that they played, the most in a row with a prize. */
  longestCashStreak: number;
}

interface Tally extends Omit<Career, 'held'> {
  firstIndex: number;
  lastIndex: number;
  cashStreak: number;
}

/** Everyone's figures over these nights, which are oldest first. */
export function careersOver(nights: readonly PlayedNight[]): Map<PlayerId, Career> {
  const tallies = new Map<PlayerId, Tally>();
  for (const [index, { finishes }] of nights.entries()) {
    for (const finish of finishes)
      tallies.set(finish.playerId, withFinish(tallies.get(finish.playerId), finish, index));
  }
  return new Map(
    [...tallies].map(([playerId, { firstIndex, lastIndex, cashStreak: _, ...career }]) => [
      playerId,
      {
        ...career,
        held: nights.length - firstIndex,
        attendanceStreak: lastIndex === nights.length - 1 ? career.attendanceStreak : 0,
      },
    ]),
  );
}

function withFinish(before: Tally | undefined, { place, winnings, knockouts }: PublicFinish, index: number): Tally {
  const attendanceStreak = before?.lastIndex === index - 1 ? before.attendanceStreak + 1 : 1;
  const cashStreak = winnings > 0 ? (before?.cashStreak ?? 0) + 1 : 0;
  return {
    firstIndex: before?.firstIndex ?? index,
    lastIndex: index,
    played: (before?.played ?? 0) + 1,
    wins: (before?.wins ?? 0) + Number(place === 1),
    cashes: (before?.cashes ?? 0) + Number(winnings > 0),
    knockouts: (before?.knockouts ?? 0) + knockouts,
    bestPlace: Math.min(before?.bestPlace ?? place, place),
    attendanceStreak,
    longestAttendanceStreak: Math.max(before?.longestAttendanceStreak ?? 0, attendanceStreak),
    cashStreak,
    longestCashStreak: Math.max(before?.longestCashStreak ?? 0, cashStreak),
  };
}

/** The nights that both played, with the finish of each. */
export function meetingsOf<Night extends PlayedNight>(
  nights: readonly Night[],
  myId: PlayerId,
  theirId: PlayerId,
): { night: Night; mine: PublicFinish; theirs: PublicFinish }[] {
  return nights.flatMap((night) => {
    const [mine, theirs] = [myId, theirId].map((id) => night.finishes.find(({ playerId }) => playerId === id));
    return mine && theirs ? [{ night, mine, theirs }] : [];
  });
}
