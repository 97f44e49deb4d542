import { ACTIVITY_NAME, type GlanceTimeline, lockScreenCard } from '@poker/words/glance';
import { addPushToStartTokenListener, createLiveActivity } from 'expo-widgets';
import type { ActivityTokens } from './lock-screen';
import { LockScreenLayout } from './lock-screen-layout';

/** iOS ends an activity after this long. One that is gone sooner was swiped away, and stays away. */
const LIFETIME_MS = 8 * 3_600_000;

const activities = createLiveActivity(ACTIVITY_NAME, LockScreenLayout);
let started: { tournamentId: string; atMs: number } | null = null;
let startToken: string | undefined;
let tokenListener: { remove(): void } | undefined;
let hearToken = (): void => undefined;

/** Rejects if it has to start one while the app is in the background, or Live Activities are switched off. */
export async function showOnLockScreen(timeline: GlanceTimeline | null): Promise<void> {
  // The first is kept whoever started it: an earlier launch, or the server just as the app started its own.
  const instances = activities.getInstances();
  await Promise.all(instances.slice(timeline ? 1 : 0).map((activity) => activity.end('immediate')));
  if (!timeline) {
    started = null;
    return;
  }
  const card = lockScreenCard(timeline);
  const staleDate = new Date(card.staleAtMs);
  if (instances[0]) return instances[0].update(card, staleDate);
  if (started?.tournamentId === card.tournamentId && Date.now() - started.atMs < LIFETIME_MS) return;
  activities.start(card, undefined, staleDate);
  started = { tournamentId: card.tournamentId, atMs: Date.now() };
}

/** Apple issues an activity's token a moment after it starts, and may replace it. */
export async function readActivityTokens(): Promise<ActivityTokens> {
  const [activity] = activities.getInstances();
  tokenListener?.remove();
  tokenListener = activity?.addPushTokenListener(() => hearToken());
  return { activityToken: (await activity?.getPushToken().catch(() => null)) ?? null, startToken };
}

export function onActivityTokenChange(hear: () => void): void {
  hearToken = hear;
  addPushToStartTokenListener(({ activityPushToStartToken }) => {
    startToken = activityPushToStartToken;
    hear();
  });
}
