import { t } from '../messages';
import type { FormatTime, GlanceTimeline } from './timeline';

/** Each costs an alarm. A push at the end of a level brings the ones after. */
export const MOST_COUNTDOWNS = 10;

/** One level on Android's lock screen, as a notification that is shown between its two times. */
export interface Countdown {
  startsAtMs: number;
  endsAtMs: number;
  isTicking: boolean;
  title: string;
  body: string;
  age: string;
}

/** From the current level on. */
export function countdowns(timeline: GlanceTimeline, formatTime: FormatTime): Countdown[] {
  const { name, seat, entries, heardAtMs, expiresAtMs } = timeline;
  return entries
    .filter(({ startsAtMs }) => startsAtMs < expiresAtMs)
    .slice(0, MOST_COUNTDOWNS)
    .map(({ startsAtMs, endsAtMs, title, blinds, ante, next, held }) => ({
      startsAtMs,
      endsAtMs,
      isTicking: !held,
      title: joined(held && `${held.reason} ${held.timeLeft}`, title, blinds),
      body: joined(ante, next, seat, name),
      age: t('As of {time}', { time: formatTime(heardAtMs) }),
    }));
}

const joined = (...parts: (string | null)[]): string => parts.filter(Boolean).join(' · ');
