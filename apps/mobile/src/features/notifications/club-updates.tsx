import type { Notification } from '@poker/contract';
import { t } from '@poker/words';
import { router, useIsFocused } from 'expo-router';
import { type ReactNode, useEffect } from 'react';
import { useApiQuery } from '../../data';
import { List, ListItem, Pill } from '../../ui';
import { Bell } from '../../ui/icons';
import { KIND_ICONS } from './kind-icons';
import { type ClubTab, isClubTab, markRead, openNotification } from './open-notification';

type Update = Notification & { kind: ClubTab };

const MOST_ON_HOME = 2;

/** News, rules and events that the reader has yet to see, in all their clubs. */
export function useUnreadUpdates(): Update[] {
  const items = useApiQuery('GET /me/notifications').data?.items ?? [];
  return items.flatMap(({ kind, isRead, ...item }) => (isClubTab(kind) && !isRead ? { ...item, kind } : []));
}

/** How much is unread in each of a club's tabs. What is in the open one is marked as read. */
export function useUnreadByTab(clubId: string, openTab: string): Partial<Record<ClubTab, number>> {
  const updates = useUnreadUpdates().filter((update) => update.clubId === clubId);
  const isFocused = useIsFocused();
  const seenIds = updates.flatMap(({ id, kind }) => (isFocused && kind === openTab ? id : [])).join();
  useEffect(() => void (seenIds && markRead(seenIds.split(',').map(Number))), [seenIds]);

  const counts: Partial<Record<ClubTab, number>> = {};
  for (const { kind } of updates) if (kind !== openTab) counts[kind] = (counts[kind] ?? 0) + 1;
  return counts;
}

export function UnreadUpdates(): ReactNode {
  const updates = useUnreadUpdates();
  const more = updates.length - MOST_ON_HOME;
  if (updates.length === 0) return null;
  return (
    <List>
      {updates.slice(0, MOST_ON_HOME).map((update) => (
        <ListItem
          key={update.id}
          role="link"
          icon={KIND_ICONS[update.kind]}
          title={update.title}
          detail={update.body}
          trailing={<Pill tone="accent" label={t('New')} />}
          onPress={() => openNotification(update)}
        />
      ))}
      {more > 0 && (
        <ListItem
          role="link"
          icon={Bell}
          title={t('{count, plural, one {# more update} other {# more updates}}', { count: more })}
          onPress={() => router.push('/inbox')}
        />
      )}
    </List>
  );
}
