import { setTimeout } from 'node:timers/promises';
import type { Database } from '../../db/database';
import type { Services } from '../../services';

interface Publisher {
  /** For watchers who can wait so long, which keeps them behind the players' own update and lets versions share a read. */
  afterMs?: number;
  isWatched(tournamentId: string): boolean;
  /** Sends what changed after `fromVersion`, and returns the version that it brought watchers up to. */
  publish(tournamentId: string, fromVersion: number): Promise<number>;
  /** Tells watchers to fetch for themselves. */
  giveUp(tournamentId: string): void;
}

/** A trigger announces each new version of a tournament, to every process. */
export function listenForVersions(database: Database, hear: (id: string, fromVersion: number) => void): Promise<void> {
  return database.listen('tournaments', (payload) => {
    const { id, fromVersion } = JSON.parse(payload) as { id: string; fromVersion: number };
    hear(id, fromVersion);
  });
}

/** Has this process read what changed and send it to its watchers. Versions that arrive during a read share the next. */
export async function followTournaments({ database, log }: Services, publisher: Publisher): Promise<void> {
  /** The newest version announced, for each tournament that is being published. */
  const announced = new Map<string, number>();

  async function catchUp(id: string, fromVersion: number): Promise<void> {
    try {
      let sent = fromVersion;
      while (sent < (announced.get(id) ?? 0)) {
        if (publisher.afterMs) await setTimeout(publisher.afterMs, undefined, { ref: false });
        if (!publisher.isWatched(id)) return;
        sent = Math.max(sent + 1, await publisher.publish(id, sent));
      }
    } catch (error) {
      log.error({ err: error }, 'Could not publish a tournament update');
      publisher.giveUp(id);
    } finally {
      announced.delete(id);
    }
  }

  await listenForVersions(database, (id, fromVersion) => {
    if (!publisher.isWatched(id)) return;
    const isUnderWay = announced.has(id);
    announced.set(id, fromVersion + 1);
    if (!isUnderWay) void catchUp(id, fromVersion);
  });
}
