import { type Season, standings } from '@poker/rules';
import { t } from '@poker/words';
import { and, eq, inArray, isNotNull } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { closedSeasons, type SeasonRecord } from '../../db/schema/leagues';
import { conflict } from '../../refused';

/** A guest who has since been merged hands over their row, unless that would join two rows and so change the table. */
export async function loadClosedRecord(db: Db, leagueId: string): Promise<SeasonRecord | null> {
  const [closed] = await db.select().from(closedSeasons).where(eq(closedSeasons.leagueId, leagueId));
  if (!closed) return null;
  const { record, playerIds } = closed;
  const merged = await db
    .select({ id: players.id, intoId: players.mergedInto })
    .from(players)
    .where(and(inArray(players.id, playerIds), isNotNull(players.mergedInto)));
  const takenIds = new Set(playerIds);
  const heirs = new Map<string, string>();
  for (const { id, intoId } of merged.toSorted((a, b) => playerIds.indexOf(a.id) - playerIds.indexOf(b.id))) {
    if (!intoId || takenIds.has(intoId)) continue;
    takenIds.add(intoId);
    heirs.set(id, intoId);
  }
  const handedOver = <Row extends { playerId: string }>(rows: Row[]): Row[] =>
    rows.map((row) => ({ ...row, playerId: heirs.get(row.playerId) ?? row.playerId }));
  return {
    ...record,
    rounds: record.rounds.map((round) => ({ ...round, scores: handedOver(round.scores) })),
    adjustments: handedOver(record.adjustments),
    members: handedOver(record.members),
  };
}

/** Nights still to play are left out. A repeat keeps the first record. */
export async function closeSeason(db: Db, leagueId: string, open: SeasonRecord & { season: Season }): Promise<void> {
  const { adjustments, members, kitty } = open;
  const rounds = open.rounds.filter(({ isFinished }) => isFinished);
  const rows = [...standings(open.season), ...rounds.flatMap(({ scores }) => scores), ...adjustments, ...members];
  const playerIds = [...new Set(rows.map(({ playerId }) => playerId))];
  await db
    .insert(closedSeasons)
    .values({ leagueId, playerIds, record: { rounds, adjustments, members, kitty } })
    .onConflictDoNothing();
}

export async function reopenSeason(db: Db, leagueId: string): Promise<void> {
  await db.delete(closedSeasons).where(eq(closedSeasons.leagueId, leagueId));
}

export async function requireOpenSeason(db: Db, leagueId: string): Promise<void> {
  if (await db.$count(closedSeasons, eq(closedSeasons.leagueId, leagueId)))
    throw conflict('season-closed', () => t('This season is closed. Staff can reopen it.'));
}
