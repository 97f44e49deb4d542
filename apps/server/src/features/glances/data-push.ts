import type { GlancePush } from '@poker/rules/glance';
import { t } from '@poker/words';
import type { GlanceTimeline } from '@poker/words/glance';
import type { ExpoMessage } from '../notifications';
import { hasChangedSince, hasLevelBegunSince, type Situation } from './situation';

const HOUR_MS = 3_600_000;
/** Apple asks for no more than two or three, and holds back the rest. */
const SILENT_PER_HOUR = 3;
/** Of a push's 4,096 bytes, Expo's own fields and ours take the rest. */
const MOST_PACKED_BYTES = 3_000;

/** A push that wakes the app to rebuild its timeline, or the time before which none may be sent. */
export type DataPush = { message: ExpoMessage; silentAtMs: number[] } | { heldUntilMs: number };

export function dataPushFor(situation: Situation): DataPush | null {
  const { follower, packed, told, timeline } = situation;
  const { expoToken: to, userId, platform, toldApp, wantsAlerts } = follower;
  const hasChanged = hasChangedSince(toldApp, situation);
  // An iPhone's watch and alerts move on by themselves, and need only be told before the alerts run out.
  const isTime =
    hasLevelBegunSince(toldApp, situation) && (platform === 'android' || told.atMs - toldApp.atMs >= HOUR_MS);
  if (!to || !(hasChanged || isTime)) return null;

  const fits = Buffer.byteLength(packed) <= MOST_PACKED_BYTES;
  const data: GlancePush = { kind: 'glance', userId, sentAtMs: told.atMs, ...(fits && { followed: packed }) };
  const base = { to, data, ttl: HOUR_MS / 1000 };
  if (platform === 'android') return { message: { ...base, priority: 'high' }, silentAtMs: [] };

  const recent = follower.silentAtMs.filter((atMs) => told.atMs - atMs < HOUR_MS);
  const waking = { ...base, _contentAvailable: true };
  if (recent.length < SILENT_PER_HOUR)
    return { message: { ...waking, priority: 'normal' }, silentAtMs: [...recent, told.atMs] };
  if (!wantsAlerts) return { heldUntilMs: Math.min(...recent) + HOUR_MS };
  // Alerts would ring at the wrong time meanwhile. A visible push has no budget, and tells its reader if not the app.
  const visible = { ...wordsFor(timeline), interruptionLevel: 'passive', collapseId: 'glance' } as const;
  return { message: { ...waking, ...visible, priority: 'high' }, silentAtMs: recent };
}

function wordsFor(timeline: GlanceTimeline | null): { title: string; body: string } {
  if (!timeline) return { title: t('Tournament clock'), body: t('Your tournament is over.') };
  const { held } = timeline.entries[0];
  const body = held
    ? t('The clock has stopped at {timeLeft}.', { timeLeft: held.timeLeft })
    : t('The clock is running. Open the app for the latest.');
  return { title: timeline.name, body };
}
