import { t } from '@poker/words';
import { type Countdown, countdowns, type FormatTime, type GlanceTimeline, MOST_COUNTDOWNS } from '@poker/words/glance';
import notifee, { AndroidImportance, AndroidVisibility, type Notification, TriggerType } from 'react-native-notify-kit';

const CHANNEL = 'clock';
const idAt = (index: number): string => `${CHANNEL} ${index}`;
const IDS = Array.from({ length: MOST_COUNTDOWNS }, (_, index) => idAt(index));

export interface ActivityTokens {
  activityToken: string | null;
  startToken?: string;
}

// The library reports each delivery and tap, and warns unless something listens. A tap opens the app by itself.
notifee.onBackgroundEvent(async () => undefined);

/** Android's: a silent notification for each level, which an alarm posts as the one before times out. */
export async function showOnLockScreen(timeline: GlanceTimeline | null, formatTime: FormatTime): Promise<void> {
  const [current, ...later] = timeline ? countdowns(timeline, formatTime) : [];
  // The first is replaced in place, so that it does not blink.
  await notifee.cancelAllNotifications(current ? IDS.slice(1) : IDS);
  if (!current) return;
  // Any less important, and Android leaves it off the lock screen.
  const importance = AndroidImportance.DEFAULT;
  await notifee.createChannel({ id: CHANNEL, name: t('Tournament clock'), importance, vibration: false, badge: false });
  await notifee.displayNotification(notificationOf(current, 0, Date.now()));
  for (const [at, countdown] of later.entries()) {
    const trigger = { type: TriggerType.TIMESTAMP, timestamp: countdown.startsAtMs } as const;
    await notifee.createTriggerNotification(notificationOf(countdown, at + 1, countdown.startsAtMs), trigger);
  }
}

function notificationOf(countdown: Countdown, index: number, shownAtMs: number): Notification {
  const { title, body, age, isTicking, endsAtMs } = countdown;
  return {
    id: idAt(index),
    title: asText(title),
    subtitle: age,
    body: asText(body),
    android: {
      channelId: CHANNEL,
      smallIcon: 'notification_icon',
      color: '#1A523E',
      visibility: AndroidVisibility.PUBLIC,
      ongoing: true,
      autoCancel: false,
      onlyAlertOnce: true,
      // A chronometer runs on below zero.
      timeoutAfter: endsAtMs - shownAtMs,
      ...(isTicking && { showChronometer: true, chronometerDirection: 'down', timestamp: endsAtMs }),
    },
  };
}

/** The library reads every text as HTML. */
const asText = (text: string): string => text.replaceAll('&', '&amp;').replaceAll('<', '&lt;');

/** Only an iPhone has Live Activities. */
export const readActivityTokens = async (): Promise<ActivityTokens> => ({ activityToken: null });
export function onActivityTokenChange(_hear: () => void): void {}
