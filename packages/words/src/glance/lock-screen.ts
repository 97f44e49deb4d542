import { t, tAs } from '../messages';
import type { GlanceEntry, GlanceTimeline } from './timeline';

/** The app and the server's pushes must call the Live Activity by the same name. */
export const ACTIVITY_NAME = 'TournamentClock';
/** As many as fit side by side. */
const LEVELS_PLANNED = 4;

/** One level, since a Live Activity has no timeline and holds 4 KB. The phone words its times, in its own zone. */
export interface LockScreenCard
  extends GlanceEntry,
    Pick<GlanceTimeline, 'tournamentId' | 'name' | 'seat' | 'heardAtMs'> {
  /** From then on the card shows `staleTitle` and `planned` in place of the level. */
  staleAtMs: number;
  staleTitle: string;
  /** The levels that follow, for when no push comes to move the card on. */
  planned: { endsAtMs: number; blinds: string }[];
  /** The layout has no catalogue. `until` and `asOf` stand before a time. */
  labels: Record<'tap' | 'plan' | 'until' | 'asOf', string>;
}

export function lockScreenCard(timeline: GlanceTimeline): LockScreenCard {
  const { tournamentId, name, seat, heardAtMs, staleAtMs } = timeline;
  const [entry, ...later] = timeline.entries;
  const planned = later
    .filter(({ held }) => !held)
    .slice(0, LEVELS_PLANNED)
    .map(({ endsAtMs, blinds, title }) => ({ endsAtMs, blinds: blinds ?? title }));
  const whenStale = entry.held
    ? { staleAtMs, staleTitle: t('Clock may be stale') }
    : { staleAtMs: entry.endsAtMs, staleTitle: t('{level} has ended', { level: entry.title }) };
  const labels = {
    tap: t('Tap for the blinds'),
    plan: t('{title}. Planned next:', { title: whenStale.staleTitle }),
    until: tAs('before a time', 'to'),
    asOf: tAs('before a time', 'As of'),
  };
  return { tournamentId, name, seat, heardAtMs, ...entry, ...whenStale, planned, labels };
}
