import type { Device, Notification } from '@poker/contract';
import { t } from '@poker/words';
import Constants from 'expo-constants';
import * as Notifications from 'expo-notifications';
import { Linking, Platform } from 'react-native';

export type PushPermission = 'granted' | 'denied' | 'undetermined' | 'unsupported';
export type Tapped =
  Pick<Notification, 'id' | 'kind' | 'clubId' | 'tournamentId' | 'eventAt'> | { kind: 'level'; tournamentId: string };

// In front, the app shows its own toast from the open connection. A level alert has no toast.
Notifications.setNotificationHandler({
  handleNotification: async ({ request }) => {
    const isShown = request.content.data?.kind === 'level';
    return { shouldShowBanner: isShown, shouldShowList: false, shouldPlaySound: isShown, shouldSetBadge: false };
  },
});

export async function readPushPermission(): Promise<PushPermission> {
  // Here, because Android 12 and earlier allow notifications without ever being asked.
  await ensureChannel('default', t('Tournaments'));
  const { status, canAskAgain } = await Notifications.getPermissionsAsync();
  // Android 13 and later say "denied" before the first question.
  return status === 'denied' && canAskAgain ? 'undetermined' : status;
}

/** Android shows nothing that is sent to a channel it lacks, and asks permission only once there is one. */
export async function ensureChannel(id: string, name: string): Promise<void> {
  if (Platform.OS !== 'android') return;
  await Notifications.setNotificationChannelAsync(id, { name, importance: Notifications.AndroidImportance.HIGH });
}

export async function askPushPermission(_webPushKey?: string): Promise<void> {
  await Notifications.requestPermissionsAsync();
}

export const openPushSettings: (() => void) | null = () => void Linking.openSettings();

/** Null in a build that belongs to no Expo project. */
export async function pushAddress(_webPushKey: string): Promise<Device | null> {
  const projectId: string | undefined = Constants.expoConfig?.extra?.eas?.projectId;
  return projectId ? { service: 'expo', token: (await Notifications.getExpoPushTokenAsync({ projectId })).data } : null;
}

export async function showLocally({ title, body, ...data }: Notification): Promise<void> {
  await Notifications.scheduleNotificationAsync({ content: { title, body, data }, trigger: { channelId: 'default' } });
}

/** Clears what is shown, and gives up this device's push address. */
export async function stopPush(): Promise<void> {
  await Notifications.dismissAllNotificationsAsync();
  // Or Android's next launch would give Expo a new address for the same token. On iOS this call always fails.
  if (Platform.OS === 'android') await Notifications.setAutoServerRegistrationEnabledAsync(false);
  await Notifications.unregisterForNotificationsAsync();
}

/** Hears taps, starting with the one that launched the app. Returns the function that stops. */
export function onNotificationTap(hear: (tapped: Tapped) => void): () => void {
  function handle(response: Notifications.NotificationResponse | null): void {
    if (!response) return;
    Notifications.clearLastNotificationResponse();
    const { data } = response.notification.request.content;
    // News of the clock leads nowhere but the app.
    if (data?.kind !== 'glance') hear(data as Tapped);
  }
  handle(Notifications.getLastNotificationResponse());
  const subscription = Notifications.addNotificationResponseReceivedListener(handle);
  return () => subscription.remove();
}
