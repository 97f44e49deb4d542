import { t } from '@poker/words';
import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useRef } from 'react';
import { View } from 'react-native';
import { Loaded, useApiQuery } from '../../data';
import { CountedIconButton, EmptyState, formatDayAndTime, List, ListItem, Pill, Screen } from '../../ui';
import { Bell } from '../../ui/icons';
import { GiveUpSeat } from './give-up-seat';
import { KIND_ICONS } from './kind-icons';
import { PermissionPrompt } from './notification-settings';
import { addressOf, markRead, openNotification } from './open-notification';

export function InboxButton(): ReactNode {
  const unread = useApiQuery('GET /me/notifications').data?.items.filter(({ isRead }) => !isRead).length ?? 0;
  return (
    <CountedIconButton label={t('Notifications')} icon={Bell} unread={unread} onPress={() => router.push('/inbox')} />
  );
}

export function InboxScreen(): ReactNode {
  const { open } = useLocalSearchParams<{ open?: string }>();
  const inbox = useApiQuery('GET /me/notifications');
  const wanted = inbox.data?.items.find(({ id }) => String(id) === open);

  // They keep their mark while they are in view, and count as read on leaving.
  const seenIds = useRef<number[]>([]);
  useEffect(() => {
    seenIds.current = (wanted ? [wanted] : (inbox.data?.items ?? []))
      .filter(({ isRead }) => !isRead)
      .map(({ id }) => id);
  }, [wanted, inbox.data]);
  useEffect(() => () => void (seenIds.current.length > 0 && markRead(seenIds.current)), []);

  if (wanted) return <Redirect href={addressOf(wanted)} />;
  return (
    <Screen title={t('Notifications')}>
      <PermissionPrompt />
      <Loaded query={inbox}>
        {({ items }) =>
          items.length === 0 ? (
            <EmptyState
              icon={Bell}
              title={t('Nothing yet')}
              message={t('Your seats, waitlist moves and chat will appear here.')}
            />
          ) : (
            <List>
              {items.map((item) => (
                <View key={item.id}>
                  <ListItem
                    role="link"
                    icon={KIND_ICONS[item.kind]}
                    title={item.title}
                    detail={`${item.body}\n${formatDayAndTime(item.createdAt)}`}
                    trailing={item.isRead ? undefined : <Pill tone="accent" label={t('New')} />}
                    onPress={() => openNotification(item)}
                  />
                  {item.kind === 'reminders' && item.tournamentId && <GiveUpSeat tournamentId={item.tournamentId} />}
                </View>
              ))}
            </List>
          )
        }
      </Loaded>
    </Screen>
  );
}
