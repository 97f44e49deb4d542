import type { Display } from '@poker/contract';
import { MOVE_SHOWN_MS } from '@poker/rules';
import { and, eq, gt, isNotNull } from 'drizzle-orm';
import { type Db, only } from '../../db/database';
import { clubs, players } from '../../db/schema/clubs';
import { entries, tournaments } from '../../db/schema/tournaments';

export async function loadDisplay(db: Db, tournamentId: string): Promise<Display> {
  const { tournaments: tournament, clubs: club } = only(
    await db
      .select()
      .from(tournaments)
      .innerJoin(clubs, eq(clubs.id, tournaments.clubId))
      .where(eq(tournaments.id, tournamentId)),
  );
  const { name, version, summary, settings } = tournament;
  const { tableNo, seatNo, movedAtMs } = entries;
  const moves = await db
    .select({ name: players.name, tableNo, seatNo, movedAtMs })
    .from(entries)
    .innerJoin(players, eq(players.id, entries.playerId))
    .where(and(eq(entries.tournamentId, tournamentId), isNotNull(tableNo), gt(movedAtMs, Date.now() - MOVE_SHOWN_MS)));
  const { currency, blindStructure, anteType } = settings;
  const { alternates, chipLeaders, ...figures } = summary;
  return { ...figures, name, language: club.language, version, currency, blindStructure, anteType, moves };
}
