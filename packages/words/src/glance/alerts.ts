import { t } from '../messages';
import type { FormatTime, GlanceEntry, GlanceTimeline } from './timeline';

/** iOS keeps an app's nearest 64 notifications. */
const MOST_ALERTS = 60;
/** A phone that never hears of the finish must not ring all night. */
const ALERTS_AHEAD_MS = 3 * 3_600_000;

export interface LevelAlert {
  tournamentId: string;
  atMs: number;
  title: string;
  body: string;
}

/** One as each level begins. The current level's is in the past, and is listed because it may not have rung yet. */
export function levelAlerts(timeline: GlanceTimeline, formatTime: FormatTime): LevelAlert[] {
  const { tournamentId, name, entries, madeAtMs, heardAtMs, staleAtMs } = timeline;
  const ageAt = (atMs: number): string | null =>
    atMs < staleAtMs ? null : t('As of {time}', { time: formatTime(heardAtMs) });
  return entries
    .filter(({ held, startsAtMs }) => !held && startsAtMs <= madeAtMs + ALERTS_AHEAD_MS)
    .slice(0, MOST_ALERTS)
    .map((entry) => ({
      tournamentId,
      atMs: entry.startsAtMs,
      title: `${entry.title} · ${entry.blinds ?? lengthOf(entry)}`,
      body: [entry.blinds ? entry.ante : entry.next, name, ageAt(entry.startsAtMs)].filter(Boolean).join(' · '),
    }));
}

const lengthOf = ({ startsAtMs, endsAtMs }: GlanceEntry): string =>
  t('{count, plural, one {# minute} other {# minutes}}', { count: (endsAtMs - startsAtMs) / 60_000 });
