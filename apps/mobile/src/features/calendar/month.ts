import type { Calendar, CalendarEvent } from '@poker/contract';
import type { EventKind } from '@poker/rules';
import { t, tAs, type Words } from '@poker/words';
import { firstWeekday } from '../../device/locale';
import { localDay, type Tone } from '../../ui';
import { CalendarDays, CalendarX, type LucideIcon, Spade, Star, Trophy, Users } from '../../ui/icons';

export const KINDS: Record<EventKind | 'tournament', { name: Words; icon: LucideIcon; tone: Tone }> = {
  tournament: { name: () => t('Tournament'), icon: Spade, tone: 'accent' },
  meetup: { name: () => t('Meetup'), icon: Users, tone: 'good' },
  special: { name: () => t('Special night'), icon: Star, tone: 'info' },
  final: { name: () => t('Season final'), icon: Trophy, tone: 'bad' },
  other: { name: () => tAs('a kind of event', 'Other'), icon: CalendarDays, tone: 'muted' },
};

export interface Happening {
  id: string;
  title: string;
  kind: keyof typeof KINDS;
  startsAt: string;
  isCancelled: boolean;
  /** Null for a tournament. */
  event: CalendarEvent | null;
}

export const markOf = ({ kind, isCancelled }: Happening): { icon: LucideIcon; tone: Tone } =>
  isCancelled ? { icon: CalendarX, tone: 'muted' } : KINDS[kind];

/** Whole weeks that cover a month. Each date is a local midnight. */
export function weeksOf(month: Date): Date[][] {
  const lead = (month.getDay() + 7 - firstWeekday()) % 7;
  const days = new Date(month.getFullYear(), month.getMonth() + 1, 0).getDate();
  return Array.from({ length: Math.ceil((lead + days) / 7) }, (_, week) =>
    Array.from({ length: 7 }, (__, day) => new Date(month.getFullYear(), month.getMonth(), week * 7 + day + 1 - lead)),
  );
}

export function happeningsOf({ events, tournaments }: Calendar): Happening[] {
  return [
    ...tournaments.map(({ id, name, startsAt, status }) => ({
      id,
      startsAt,
      isCancelled: status === 'cancelled',
      title: name,
      kind: 'tournament' as const,
      event: null,
    })),
    ...events.map((event) => ({ ...event, event })),
  ].sort((a, b) => a.startsAt.localeCompare(b.startsAt));
}

const SMALL_HOURS_MS = 6 * 3_600_000;

/** By the viewer's calendar. An evening that runs into the small hours belongs to the day it began. */
export function isOn(day: string, { startsAt, event }: Happening): boolean {
  const first = localDay(startsAt);
  return day === first || (event !== null && day > first && day <= localDay(Date.parse(event.endsAt) - SMALL_HOURS_MS));
}
