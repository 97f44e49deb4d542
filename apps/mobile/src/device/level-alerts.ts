import { t } from '@poker/words';
import type { LevelAlert } from '@poker/words/glance';
import * as Notifications from 'expo-notifications';
import { Linking, Platform } from 'react-native';
import { ensureChannel } from './push';

const CHANNEL = 'levels';
/** iOS drops a trigger's fraction of a second, and throws if what is left has passed. */
const SOONEST_MS = 1_500;

const idOf = ({ atMs, title }: LevelAlert): string => `${CHANNEL} ${atMs} ${title}`;

/** Makes these the only level alerts that are waiting. One whose time has come is left to ring. */
export async function scheduleLevelAlerts(alerts: LevelAlert[]): Promise<void> {
  const wanted = new Set(alerts.map(idOf));
  for (const { identifier } of await Notifications.getAllScheduledNotificationsAsync()) {
    const isOutdated = identifier.startsWith(CHANNEL) && !wanted.has(identifier);
    if (isOutdated) await Notifications.cancelScheduledNotificationAsync(identifier);
  }
  if (alerts.length > 0) await ensureChannel(CHANNEL, t('Level alerts'));
  for (const alert of alerts) {
    const { tournamentId, atMs, title, body } = alert;
    if (atMs < Date.now() + SOONEST_MS) continue;
    await Notifications.scheduleNotificationAsync({
      identifier: idOf(alert),
      content: { title, body, sound: true, interruptionLevel: 'timeSensitive', data: { kind: 'level', tournamentId } },
      trigger: { type: Notifications.SchedulableTriggerInputTypes.DATE, date: atMs, channelId: CHANNEL },
    });
  }
}

/** From Android 14 an alarm may ring minutes late, until the app is allowed exact ones. */
export const openExactAlarmSettings: (() => void) | null =
  Platform.OS === 'android' && Platform.Version >= 34
    ? () => void Linking.sendIntent('android.settings.REQUEST_SCHEDULE_EXACT_ALARM').catch(() => Linking.openSettings())
    : null;
