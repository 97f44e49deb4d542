import { setTimeout } from 'node:timers/promises';
import type { Services } from '../../services';

interface Follower {
  /** For watchers who can wait so long, which keeps them behind the players' own update and lets versions share a read. */
  afterMs?: number;
  isWatched(tournamentId: string): boolean;
  /** Sends what changed after `fromVersion`, and returns the version that it brought watchers up to. */
  publish(tournamentId: string, fromVersion: number): Promise<number>;
  /** Tells watchers to fetch for themselves. */
  giveUp(tournamentId: string): void;
}

/**
 * A trigger announces each new version of a tournament, and every process then reads what changed
 * and sends it to its own watchers. Versions that arrive during a read share the next one.
 */
export async function followTournaments({ database, log }: Services, follower: Follower): Promise<void> {
  /** The newest version announced, for each tournament that is being published. */
  const announced = new Map<string, number>();

  async function catchUp(id: string, fromVersion: number): Promise<void> {
    try {
      let sent = fromVersion;
      while (sent < (announced.get(id) ?? 0)) {
        if (follower.afterMs) await setTimeout(follower.afterMs, undefined, { ref: false });
        if (!follower.isWatched(id)) return;
        sent = Math.max(sent + 1, await follower.publish(id, sent));
      }
    } catch (error) {
      log.error({ err: error }, 'Could not publish a tournament update');
      follower.giveUp(id);
    } finally {
      announced.delete(id);
    }
  }

  await database.listen('tournaments', (payload) => {
    const { id, fromVersion } = JSON.parse(payload) as { id: string; fromVersion: number };
    if (!follower.isWatched(id)) return;
    const isUnderWay = announced.has(id);
    announced.set(id, fromVersion + 1);
    if (!isUnderWay) void catchUp(id, fromVersion);
  });
}
