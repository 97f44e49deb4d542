import { t } from '@poker/words';
import { usePathname } from 'expo-router';
import { Fragment, type ReactNode, useEffect } from 'react';
import { AppState } from 'react-native';
import { useLiveEvents, useSession } from '../../data';
import { onNotificationTap, showLocally, stopPush } from '../../device/push';
import { showToast } from '../../ui';
import { addressOf, openNotification } from './open-notification';
import { syncPush, usePush } from './push-state';

/** Shows notifications as they arrive, and follows taps on them. */
export function Notifier(): ReactNode {
  const token = useSession((session) => session.token);
  return (
    <Fragment key={token}>
      <SystemNotifications />
      {token ? <SessionNotifier /> : <PushStopper />}
    </Fragment>
  );
}

/** Also with no account, for the level alerts of a game on this device. */
function SystemNotifications(): null {
  useEffect(() => onNotificationTap(openNotification), []);
  useEffect(() => {
    void syncPush();
    const subscription = AppState.addEventListener('change', (state) => state === 'active' && void syncPush());
    return () => subscription.remove();
  }, []);
  return null;
}

/** A server that never heard of the sign-out goes on pushing. A failure is tried again at the next launch. */
function PushStopper(): null {
  useEffect(() => void stopPush().catch(() => undefined), []);
  return null;
}

function SessionNotifier(): null {
  const path = usePathname();
  useLiveEvents((event) => {
    if (event.type !== 'notification') return;
    const { notification } = event;
    const { permission, isRegistered } = usePush.getState();
    if (AppState.currentState === 'background') {
      if (permission === 'granted' && !isRegistered) void showLocally(notification);
      return;
    }
    const isThere = path === addressOf(notification);
    if (isThere && notification.kind === 'chat') return;
    // The tournament's own screens show the result, and a host who plays must not have the controls covered.
    if (notification.kind === 'results' && path.startsWith(`/tournaments/${notification.tournamentId}`)) return;
    const open = { label: t('Open'), onPress: () => openNotification(notification) };
    showToast(`${notification.title}\n${notification.body}`, isThere ? undefined : open);
  });
  return null;
}
