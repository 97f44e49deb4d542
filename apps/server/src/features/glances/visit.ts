import type { Outcome } from '../notifications';
import type { ActivityPush } from './activity-push';
import type { DataPush } from './data-push';
import type { Visit } from './followers';
import type { Situation } from './situation';

const RETRIES = 4;

/** What was meant for one phone, and what became of it. */
export interface Attempt {
  situation: Situation;
  data: DataPush | null;
  activity: ActivityPush | null;
  dataOutcome?: Outcome;
  activityOutcome?: Outcome;
}

/** A push that failed leaves the phone untold, so the next visit sends whatever is true by then. */
export function visitAfter(attempt: Attempt, firstRetryMs: number): Visit {
  const { situation, data, activity, dataOutcome, activityOutcome } = attempt;
  const { follower, timeline, told, level } = situation;
  const wasAppTold = data !== null && 'message' in data && dataOutcome?.status !== 'failed';
  const isTokenDead = activityOutcome?.status === 'dead';
  const wasActivityMissed = isTokenDead || activityOutcome?.status === 'failed';
  const hasEnded = activity?.aps.event === 'end' && !wasActivityMissed;

  const failed = [dataOutcome, activityOutcome].flatMap((outcome) => (outcome?.status === 'failed' ? outcome : []));
  const backOffMs = Math.max(firstRetryMs * 4 ** follower.failures, ...failed.map((one) => one.retryAfterMs ?? 0));
  const willRetry = failed.length > 0 && follower.failures < RETRIES;
  const times = [
    level?.endsAtMs,
    data && 'heldUntilMs' in data && data.heldUntilMs,
    willRetry && told.atMs + backOffMs,
    // It may be an old tournament's activity, which the new one needs another in place of.
    isTokenDead && told.atMs,
  ].filter((atMs) => typeof atMs === 'number');

  return {
    sessionId: follower.sessionId,
    tournamentId: wasActivityMissed ? follower.tournamentId : (timeline?.tournamentId ?? null),
    toldApp: wasAppTold ? told : follower.toldApp,
    toldActivity: activity && !wasActivityMissed ? told : follower.toldActivity,
    silentAtMs: wasAppTold ? data.silentAtMs : follower.silentAtMs,
    spentToken: activity && (isTokenDead || hasEnded) ? activity.token : null,
    failures: willRetry ? follower.failures + 1 : 0,
    nextAtMs: times.length > 0 ? Math.min(...times) : null,
  };
}
