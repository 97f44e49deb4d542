import type { Notification } from '@poker/contract';
import { router } from 'expo-router';
import { api } from '../../data';
import type { Tapped } from '../../device/push';

const SCREENS: Partial<Record<Tapped['kind'], string>> = {
  chat: '/chat',
  reports: '/chat',
  level: '/clock',
  results: '/my-night',
};

/** These kinds are each named after the tab of the club that they lead to. */
const CLUB_TABS = ['news', 'rules', 'calendar'] as const;
export type ClubTab = (typeof CLUB_TABS)[number];
export const isClubTab = (kind: string): kind is ClubTab => CLUB_TABS.some((tab) => tab === kind);

const tabOf = ({ kind, eventAt }: Pick<Notification, 'kind' | 'eventAt'>): string =>
  isClubTab(kind) ? `?tab=${kind}${eventAt ? `&at=${Date.parse(eventAt)}` : ''}` : '';

export const addressOf = (about: Tapped): string =>
  about.kind !== 'level' && about.tournamentId === null
    ? `/clubs/${about.clubId}${tabOf(about)}`
    : `/tournaments/${about.tournamentId}${SCREENS[about.kind] ?? ''}`;

/** A failure only leaves them unread. */
export const markRead = (ids: number[]): void =>
  void api('PUT /me/notifications/read', { body: { ids } }).catch(() => undefined);

export function openNotification(notification: Tapped): void {
  if (notification.kind !== 'level') markRead([notification.id]);
  router.navigate(addressOf(notification));
}
