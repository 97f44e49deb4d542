import type { FollowerReport } from '@poker/contract';
import { unpackFollowed } from '@poker/rules/glance';
import { type GlanceTimeline, glanceTimeline, levelAlerts, watchMessage } from '@poker/words/glance';
import { Platform } from 'react-native';
import { api, serverNow, useSession } from '../../data';
import { scheduleLevelAlerts } from '../../device/level-alerts';
import { readActivityTokens, showOnLockScreen } from '../../device/lock-screen';
import { sendToWatch } from '../../device/watch';
import { formatTime } from '../../ui';
import { type Heard, readLatest } from './latest';
import { Mirror } from './mirror';

/** Each message costs the complication one of its 75 reloads a day, so an open app says "still right" only this often. */
const HEARD_STEP_MS = 10 * 60_000;

const withoutMadeAt = (timeline: GlanceTimeline | null): unknown => timeline && { ...timeline, madeAtMs: null };

const watch = new Mirror((timeline: GlanceTimeline | null) => sendToWatch(watchMessage(timeline)), withoutMadeAt);
// Android drops a notification without a word until they are allowed, so that counts as a change.
const lockScreen = new Mirror(
  ({ timeline }: { timeline: GlanceTimeline | null; isAllowed: boolean }) => showOnLockScreen(timeline, formatTime),
  ({ timeline, isAllowed }) => [withoutMadeAt(timeline), isAllowed],
);
const alerts = new Mirror(scheduleLevelAlerts);
const server = new Mirror(({ body }: { body: FollowerReport; token: string }) => api('PUT /me/glances', { body }));

/** Whole seconds, because every reply moves the estimate by a millisecond or two. */
export const deviceAheadMs = (): number => Math.round((Date.now() - serverNow()) / 1000) * 1000;

export function timelineOf(heard: Heard | null): GlanceTimeline | null {
  const followed = heard && unpackFollowed(heard.followed);
  if (!followed) return null;
  const aheadMs = deviceAheadMs();
  const exactMs = heard.atMs + aheadMs;
  const heardAtMs = heard.source === 'push' ? exactMs : exactMs - (exactMs % HEARD_STEP_MS);
  return glanceTimeline(followed, { nowMs: Date.now(), heardAtMs, aheadMs });
}

export interface Choices {
  /** Notifications, by the system. */
  isAllowed: boolean;
  wantsAlerts: boolean;
}

/** Puts the latest on the watch, the lock screen and the alerts, and tells the server what they show. */
export async function showLatest(choices: Choices): Promise<void> {
  const { isAllowed, wantsAlerts } = choices;
  const timeline = timelineOf(await readLatest());
  await Promise.all([
    watch.show(timeline),
    lockScreen.show({ timeline, isAllowed }),
    alerts.show(timeline && isAllowed && wantsAlerts ? levelAlerts(timeline, formatTime) : []),
  ]);
  await tellServer(choices);
}

/** It pushes only what the phone does not already show, and sends again what has not arrived. */
export async function tellServer({ wantsAlerts }: Choices): Promise<void> {
  const tokens = await readActivityTokens();
  const heard = await readLatest();
  const { token, userId } = useSession.getState();
  if (!token || heard?.userId !== userId) return;
  const { tournamentId, followed } =
    timelineOf(heard) && heard.source !== 'device' ? heard : { tournamentId: null, followed: '' };
  const platform = Platform.OS === 'ios' ? 'ios' : 'android';
  const body = { platform, aheadMs: deviceAheadMs(), wantsAlerts, tournamentId, followed, ...tokens } as const;
  await server.show({ token, body });
}

/** The user may be back from allowing exact alarms, which holds only for those set afterwards. */
export function forgetWhatIsShown(): void {
  for (const mirror of [lockScreen, alerts, server]) mirror.forget();
}
