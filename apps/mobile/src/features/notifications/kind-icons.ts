import type { NotificationKind } from '@poker/contract';
import {
  AlarmClock,
  Armchair,
  CalendarDays,
  CalendarPlus,
  Flag,
  ListChecks,
  type LucideIcon,
  Megaphone,
  MessageCircle,
  ScrollText,
  Trophy,
} from '../../ui/icons';

export const KIND_ICONS: Record<NotificationKind, LucideIcon> = {
  registration: ListChecks,
  seating: Armchair,
  chat: MessageCircle,
  newTournaments: CalendarPlus,
  reminders: AlarmClock,
  results: Trophy,
  news: Megaphone,
  rules: ScrollText,
  calendar: CalendarDays,
  reports: Flag,
};
