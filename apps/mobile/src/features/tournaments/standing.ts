import type { TournamentCard } from '@poker/contract';
import type { TournamentStatus } from '@poker/rules';
import { formatPlace } from '@poker/words';
import type { Tone } from '../../ui';

export interface Badge {
  label: string;
  tone: Tone;
}

export const STATUS_BADGES: Record<TournamentStatus, Badge> = {
  scheduled: { label: 'Scheduled', tone: 'info' },
  running: { label: 'Running', tone: 'good' },
  paused: { label: 'Paused', tone: 'accent' },
  finished: { label: 'Finished', tone: 'muted' },
  cancelled: { label: 'Cancelled', tone: 'bad' },
};

/** Where a player stands, or null if they are not in the tournament. Entries can close with no word from the server. */
export function entryBadge(entry: TournamentCard['myEntry'] | undefined, areEntriesClosed: boolean): Badge | null {
  switch (entry?.state) {
    case 'registered':
      return areEntriesClosed ? null : { label: 'Registered', tone: 'good' };
    case 'waitlisted':
      return areEntriesClosed ? null : { label: `Waitlist #${entry.waitlistPos}`, tone: 'accent' };
    case 'checkedIn':
      return { label: 'Checked in', tone: 'good' };
    case 'eliminated':
      return { label: entry.place ? `Out in ${formatPlace(entry.place)}` : 'Out', tone: 'muted' };
    case 'finished':
      return { label: formatPlace(entry.place ?? 0), tone: 'accent' };
    default:
      return null;
  }
}
