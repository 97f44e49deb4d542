import type { ClubRecords } from '@poker/contract';
import { clubRecords } from '@poker/rules';
import { and, desc, eq, inArray, lt } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { clubs, players } from '../../db/schema/clubs';
import { leagues } from '../../db/schema/leagues';
import { currentSeason } from '../leagues';
import { clubNights } from './club-nights';

export async function loadRecords(db: Db, reader: Member): Promise<ClubRecords> {
  const { currency, timeZone } = only(await db.select().from(clubs).where(eq(clubs.id, reader.clubId)));
  const records = clubRecords(await clubNights(db, reader), currency);
  const holders = await db
    .select({ playerId: players.id, name: players.name })
    .from(players)
    .where(inArray(players.id, [...new Set(records.flatMap(({ playerIds }) => playerIds))]))
    .orderBy(players.name, players.id);
  return {
    currency,
    records: records.map(({ kind, value, playerIds }) => ({
      kind,
      value,
      holders: holders.filter(({ playerId }) => playerIds.includes(playerId)),
    })),
    champions: await loadChampions(db, reader, timeZone),
  };
}

/** Of the seasons whose last day is past, latest first. */
async function loadChampions(db: Db, reader: Member, timeZone: string): Promise<ClubRecords['champions']> {
  const today = new Date().toLocaleDateString('sv', { timeZone });
  const ended = await db
    .select({ id: leagues.id })
    .from(leagues)
    .where(and(eq(leagues.clubId, reader.clubId), lt(leagues.seasonEnd, today)))
    .orderBy(desc(leagues.seasonEnd), leagues.id);
  const seasons = await Promise.all(ended.map(({ id }) => currentSeason(db, id, reader.clubRevision)));
  return seasons.flatMap(({ league, rows }) =>
    rows
      .filter(({ rank, points }) => rank === 1 && points > 0)
      .map((row) => ({ ...row, leagueId: league.id, leagueName: league.name, seasonEnd: league.seasonEnd })),
  );
}
