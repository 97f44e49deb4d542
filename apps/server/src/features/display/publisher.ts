import type { Display, Group } from '@poker/contract';
import type { GroupGuard } from '../../live/access';
import type { Services } from '../../services';
import { followTournaments } from '../tournaments';
import { linkAt } from './links';
import { loadDisplay } from './load-display';

const groupOf = (code: string): Group => `display:${code}`;

/** Sends each new version of a tournament to those who hold one of its links. Returns the guard of their groups. */
export async function publishDisplays(services: Services): Promise<GroupGuard> {
  const { db, groups } = services;
  /** The codes that this process's displays joined with, by tournament. */
  const joined = new Map<string, Set<string>>();
  const watchedCodesOf = (id: string): string[] =>
    [...(joined.get(id) ?? [])].filter((code) => groups.isWatched(groupOf(code)));
  const tellToFetch = (code: string): void =>
    groups.publish(groupOf(code), { type: 'stale', routes: ['GET /displays/:code'] });

  await followTournaments(services, {
    afterMs: 40,
    isWatched: (id) => watchedCodesOf(id).length > 0,
    async publish(id, fromVersion) {
      const boards = new Map<boolean, Promise<Display>>();
      const versions = await Promise.all(
        watchedCodesOf(id).map(async (code) => {
          // A guest's link may have run out since they joined.
          const link = await linkAt(db, code).catch(() => tellToFetch(code));
          if (!link) return fromVersion;
          const loading = boards.get(link.isInRoom) ?? loadDisplay(db, id, link.isInRoom);
          boards.set(link.isInRoom, loading);
          const board = await loading;
          groups.publish(groupOf(code), { type: 'display', code, board });
          return board.version;
        }),
      );
      return versions.length > 0 ? Math.min(...versions) : fromVersion;
    },
    giveUp: (id) => watchedCodesOf(id).forEach(tellToFetch),
  });

  return async (_, code) => {
    const { tournamentId } = await linkAt(db, code);
    joined.set(tournamentId, (joined.get(tournamentId) ?? new Set<string>()).add(code));
  };
}
