import { isUnderWay, type TournamentStatus } from '../floor/floor';
import type { EntryState } from '../registration';

export interface Involvement {
  status: TournamentStatus;
  startsAt: string;
  isStaff: boolean;
  /** Null with no entry. */
  state: EntryState | null;
}

/** How strongly a tournament claims someone's wrist: they are playing, expected, or running it. Zero is not at all. */
function claimOf({ status, isStaff, state }: Involvement): number {
  if (!isUnderWay(status)) return 0;
  if (state === 'checkedIn') return 3;
  if (state === 'registered') return 2;
  return isStaff ? 1 : 0;
}

/** One that began longer ago than this was most likely never finished. */
const LEFT_OVER_AFTER_MS = 24 * 3_600_000;

/** Today's first, and the strongest claim. Of equals, one in play goes before one that is paused, then the later start. */
export function byClaimAt(nowMs: number): (a: Involvement, b: Involvement) => number {
  const isLeftOver = ({ startsAt }: Involvement): boolean => nowMs - Date.parse(startsAt) > LEFT_OVER_AFTER_MS;
  return (a, b) =>
    Number(isLeftOver(a)) - Number(isLeftOver(b)) ||
    claimOf(b) - claimOf(a) ||
    Number(b.status === 'running') - Number(a.status === 'running') ||
    Date.parse(b.startsAt) - Date.parse(a.startsAt);
}

/** The one tournament that a person's watch, lock screen and alerts follow. */
export const strongestClaim = <One extends Involvement>(tournaments: One[], nowMs: number): One | undefined =>
  tournaments.filter(claimOf).sort(byClaimAt(nowMs))[0];
