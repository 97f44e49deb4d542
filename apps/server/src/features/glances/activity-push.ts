import { t } from '@poker/words';
import { ACTIVITY_NAME, type GlanceTimeline, lockScreenCard } from '@poker/words/glance';
import { hasChangedSince, hasLevelBegunSince, type Situation } from './situation';

export interface ActivityPush {
  token: string;
  aps: { event: 'start' | 'update' | 'end' } & Record<string, unknown>;
}

const seconds = (ms: number): number => Math.ceil(ms / 1000);

/** A Live Activity runs no code and has no timeline, so it is sent each level as it begins. */
export function activityPushFor(situation: Situation): ActivityPush | null {
  const { follower, timeline, told } = situation;
  const { activityToken, startToken, toldActivity, tournamentId, aheadMs } = follower;
  // The phone drops a push that is stamped before its own last update.
  const timestamp = seconds(told.atMs + aheadMs);

  if (!activityToken) {
    if (!startToken || !timeline || timeline.tournamentId === tournamentId) return null;
    return { token: startToken, aps: { event: 'start', timestamp, ...contentOf(timeline), ...opening(timeline) } };
  }
  if (!timeline) {
    const aps = { event: 'end', timestamp, 'content-state': stateOf(null), 'dismissal-date': timestamp - 1 } as const;
    return { token: activityToken, aps };
  }
  const isBehind =
    !toldActivity || hasChangedSince(toldActivity, situation) || hasLevelBegunSince(toldActivity, situation);
  return isBehind ? { token: activityToken, aps: { event: 'update', timestamp, ...contentOf(timeline) } } : null;
}

/** The names and shapes are those of expo-widgets' `LiveActivityAttributes`. */
const stateOf = (props: object | null): object => ({ name: ACTIVITY_NAME, props: JSON.stringify(props ?? {}) });

function contentOf(timeline: GlanceTimeline): object {
  const card = lockScreenCard(timeline);
  return { 'content-state': stateOf(card), 'stale-date': seconds(card.staleAtMs) };
}

/** Apple starts none without an alert. */
const opening = ({ name }: GlanceTimeline): object => ({
  'attributes-type': 'LiveActivityAttributes',
  attributes: {},
  'input-push-token': 1,
  alert: { title: name, body: t('The clock is on your lock screen.') },
});
