import { and, eq } from 'drizzle-orm';
import { publicPages } from '../../db/schema/public-pages';
import { tournaments } from '../../db/schema/tournaments';
import type { GroupGuard } from '../../live/access';
import type { Services } from '../../services';
import { followTournaments } from '../tournaments';
import { loadClocks } from './load-page';
import { pageAt } from './options';

/** Sends a club's clocks to those who have its page open. Returns the guard of their groups. */
export async function publishClocks(services: Services): Promise<GroupGuard> {
  const { db, groups } = services;
  const joined = new Set<string>();
  const watched = (): string[] => [...joined].filter((code) => groups.isWatched(`page:${code}`));

  await followTournaments(services, {
    afterMs: 500,
    isWatched: () => watched().length > 0,
    async publish(id, fromVersion) {
      const [found] = await db
        .select({ page: publicPages, version: tournaments.version, status: tournaments.status })
        .from(tournaments)
        .innerJoin(publicPages, and(eq(publicPages.clubId, tournaments.clubId), eq(publicPages.isOn, true)))
        .where(eq(tournaments.id, id));
      if (!found) return fromVersion;
      const group = `page:${found.page.code}` as const;
      if (found.status !== 'scheduled' && groups.isWatched(group))
        groups.publish(group, { type: 'pageClocks', live: await loadClocks(db, found.page) });
      return found.version;
    },
    giveUp() {
      for (const code of watched()) groups.publish(`page:${code}`, { type: 'stale', routes: ['GET /pages/:code'] });
    },
  });

  return async (_, code) => void joined.add((await pageAt(db, code)).code);
}
