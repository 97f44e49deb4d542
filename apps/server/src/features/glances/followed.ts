import { entryStatus, hasRole, isClosedAt } from '@poker/rules';
import { type Followed, strongestClaim } from '@poker/rules/glance';
import { formatSeat } from '@poker/words';
import { and, eq, inArray, not, sql } from 'drizzle-orm';
import { roleIn } from '../../auth/membership';
import type { Db } from '../../db/database';
import { clubs, players } from '../../db/schema/clubs';
import { entries, tournaments } from '../../db/schema/tournaments';
import { IS_LEFT_RUNNING } from '../tournaments';

// The first half lets the planner use the partial index.
const IS_UNDER_WAY = sql`${tournaments.status} not in ('finished', 'cancelled') and ${tournaments.status} <> 'scheduled'`;

/** The tournament that each of these users follows, chosen as their phone would choose it. */
export async function loadFollowed(db: Db, userIds: string[], nowMs: number): Promise<Map<string, Followed>> {
  const { id, name, status, startsAt, settings, summary } = tournaments;
  const { registration, floorState, tableNo, seatNo } = entries;
  const involved = await db
    .select({
      userId: players.userId,
      role: roleIn(sql`${id}`),
      id,
      entry: { registration, floorState, tableNo, seatNo },
    })
    .from(players)
    .innerJoin(clubs, and(eq(clubs.id, players.clubId), not(clubs.isDisabled)))
    .innerJoin(tournaments, and(eq(tournaments.clubId, players.clubId), IS_UNDER_WAY, not(IS_LEFT_RUNNING)))
    .leftJoin(entries, and(eq(entries.tournamentId, id), eq(entries.playerId, players.id)))
    .where(and(inArray(players.userId, userIds), eq(players.status, 'active')));
  const underWay = await db
    .select({ id, name, status, startsAt, settings, summary })
    .from(tournaments)
    .where(inArray(id, [...new Set(involved.map((row) => row.id))]));

  const claims = underWay.flatMap(({ id, name, status, startsAt, settings, summary }) =>
    involved
      .filter((row) => row.id === id)
      .map(({ userId, role, entry }) => {
        const { tableNo, seatNo } = entry ?? {};
        const seat = tableNo && seatNo ? formatSeat({ tableNo, seatNo }) : null;
        const { blindStructure, anteType } = settings;
        return {
          userId,
          status,
          startsAt: startsAt.toISOString(),
          isStaff: hasRole(role, 'helper'),
          state:
            entry &&
            entryStatus({ ...entry, waitlistPos: null, place: null }, isClosedAt(summary.entriesCloseAtMs, nowMs))
              .state,
          followed: { id, name, clock: summary.clock, blindStructure, anteType, seat },
        };
      }),
  );
  return new Map(
    userIds.flatMap((userId) => {
      const theirs = claims.filter((claim) => claim.userId === userId);
      const strongest = strongestClaim(theirs, nowMs);
      return strongest ? [[userId, strongest.followed]] : [];
    }),
  );
}
