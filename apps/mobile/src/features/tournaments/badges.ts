import type { TournamentCard } from '@poker/contract';
import type { TournamentStatus } from '@poker/rules';
import { formatPlace, statusLabel, t } from '@poker/words';
import type { Tone } from '../../ui';

export interface Badge {
  label: string;
  tone: Tone;
}

const STATUS_TONES: Record<TournamentStatus, Tone> = {
  scheduled: 'info',
  running: 'good',
  paused: 'accent',
  finished: 'muted',
  cancelled: 'bad',
};

export const statusBadge = (status: TournamentStatus, isLeftRunning: boolean): Badge =>
  isLeftRunning
    ? { label: t('Unfinished'), tone: 'muted' }
    : {
        label: status === 'scheduled' ? t('Scheduled') : statusLabel(status),
        tone: STATUS_TONES[status],
      };

/** Where a player stands, or null if they are not in the tournament. Entries can close with no word from the server. */
export function entryBadge(entry: TournamentCard['myEntry'] | undefined, areEntriesClosed: boolean): Badge | null {
  switch (entry?.state) {
    case 'registered':
      return areEntriesClosed ? null : { label: t('Registered'), tone: 'good' };
    case 'waitlisted':
      return areEntriesClosed
        ? null
        : { label: t('Waitlist #{position}', { position: entry.waitlistPos ?? 0 }), tone: 'accent' };
    case 'checkedIn':
      return { label: t('Checked in'), tone: 'good' };
    case 'eliminated':
      return {
        label: entry.place ? t('Out in {place}', { place: formatPlace(entry.place) }) : t('Out'),
        tone: 'muted',
      };
    case 'finished':
      return { label: formatPlace(entry.place ?? 0), tone: 'accent' };
    default:
      return null;
  }
}
