import { type Followed, packFollowed } from '@poker/rules/glance';
import { currentLocale } from '@poker/words';
import { type GlanceTimeline, glanceTimeline } from '@poker/words/glance';
import { sha256 } from '../../auth/codes';
import type { Told } from '../../db/schema/glances';
import type { Follower } from './followers';

/** What one phone should be showing now. */
export interface Situation {
  follower: Follower;
  /** By the phone's clock. Null when it should show nothing. */
  timeline: GlanceTimeline | null;
  packed: string;
  /** What the phone knows once it has had a push. */
  told: Told;
  /** By the server's clock. Null unless the clock runs. */
  level: { startsAtMs: number; endsAtMs: number } | null;
}

/** For a round of pushes, in which phones of one language share a timeline but for the seat. */
export function situationsAt(nowMs: number): (follower: Follower, followed: Followed | null) => Situation {
  const timelines = new Map<string, GlanceTimeline | null>();

  function timelineOf(followed: Followed, aheadMs: number): GlanceTimeline | null {
    const [key, deviceMs] = [`${followed.id} ${aheadMs} ${currentLocale()}`, nowMs + aheadMs];
    const shared = timelines.get(key) ?? glanceTimeline(followed, { nowMs: deviceMs, heardAtMs: deviceMs, aheadMs });
    timelines.set(key, shared);
    return shared && { ...shared, seat: followed.seat };
  }

  return (follower, followed) => {
    const { aheadMs } = follower;
    const timeline = followed && timelineOf(followed, aheadMs);
    const packed = packFollowed(timeline && followed);
    const entry = followed?.clock.state === 'running' ? timeline?.entries[0] : undefined;
    const level = entry ? { startsAtMs: entry.startsAtMs - aheadMs, endsAtMs: entry.endsAtMs - aheadMs } : null;
    return { follower, timeline, packed, told: { digest: sha256(packed), atMs: nowMs }, level };
  };
}

export const hasChangedSince = (before: Told, { told }: Situation): boolean => before.digest !== told.digest;

export const hasLevelBegunSince = (before: Told, { level }: Situation): boolean =>
  level !== null && level.startsAtMs > before.atMs;
