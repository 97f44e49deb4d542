import type { ClubRecords } from '@poker/contract';
import { clubRecords, sum } from '@poker/rules';
import { and, desc, eq, inArray, lt, or } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { remembered } from '../../db/remembered';
import { clubs, players } from '../../db/schema/clubs';
import { leagues } from '../../db/schema/leagues';
import { currentSeason } from '../leagues';
import { LEAGUE_COLUMNS } from '../seasons';
import { clubNights } from './club-nights';

const recallRecords = remembered<ClubRecords>(20_000, ({ records, champions }) =>
  sum([champions.length, ...records.map(({ holders }) => holders.length)]),
);

export async function loadRecords(db: Db, reader: Member): Promise<ClubRecords> {
  const { currency, timeZone } = only(await db.select().from(clubs).where(eq(clubs.id, reader.clubId)));
  const today = new Date().toLocaleDateString('sv', { timeZone });
  return recallRecords(reader.clubId, `${reader.clubRevision} ${today}`, async () => ({
    currency,
    records: await loadHeld(db, reader, currency),
    champions: await loadChampions(db, reader, today),
  }));
}

async function loadHeld(db: Db, reader: Member, currency: string): Promise<ClubRecords['records']> {
  const records = clubRecords(await clubNights(db, reader), currency);
  const holders = await db
    .select({ playerId: players.id, name: players.name })
    .from(players)
    .where(inArray(players.id, [...new Set(records.flatMap(({ playerIds }) => playerIds))]))
    .orderBy(players.name, players.id);
  return records.map(({ kind, value, playerIds }) => ({
    kind,
    value,
    holders: holders.filter(({ playerId }) => playerIds.includes(playerId)),
  }));
}

/** Of the seasons that are closed, or whose last day is past, latest first. */
async function loadChampions(db: Db, reader: Member, today: string): Promise<ClubRecords['champions']> {
  const ended = await db
    .select({ id: leagues.id })
    .from(leagues)
    .where(and(eq(leagues.clubId, reader.clubId), or(LEAGUE_COLUMNS.isClosed, lt(leagues.seasonEnd, today))))
    .orderBy(desc(leagues.seasonEnd), leagues.id);
  const seasons = await Promise.all(ended.map(({ id }) => currentSeason(db, id, reader.clubRevision)));
  return seasons.flatMap(({ league, rows }) =>
    rows
      .filter(({ rank, points }) => rank === 1 && points > 0)
      .map((row) => ({ ...row, leagueId: league.id, leagueName: league.name, seasonEnd: league.seasonEnd })),
  );
}
