import type { ClubRecords } from '@poker/contract';
import { clubRecords, latestStandings, sum } from '@poker/rules';
import { and, desc, eq, inArray, lt, or } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import type { LongWork, Step } from '../../db/long-work';
import { remembered } from '../../db/remembered';
import { clubs, players } from '../../db/schema/clubs';
import { leagues } from '../../db/schema/leagues';
import { loadFinished } from '../history';
import { LEAGUE_COLUMNS, loadSeason } from '../seasons';

const recallRecords = remembered<ClubRecords>(20_000, ({ records, champions }) =>
  sum([champions.length, ...records.map(({ holders }) => holders.length)]),
);

export async function loadRecords(db: Db, longWork: LongWork, { clubId, clubRevision }: Member): Promise<ClubRecords> {
  const { currency, timeZone } = only(await db.select().from(clubs).where(eq(clubs.id, clubId)));
  const today = new Date().toLocaleDateString('sv', { timeZone });
  return recallRecords(clubId, `${clubRevision} ${today}`, () =>
    longWork.read(async (step) => ({
      currency,
      records: await loadHeld(step, clubId, currency),
      champions: await loadChampions(step, clubId, today),
    })),
  );
}

const loadHolders = (db: Db, playerIds: string[]): Promise<{ playerId: string; name: string }[]> =>
  db
    .select({ playerId: players.id, name: players.name })
    .from(players)
    .where(inArray(players.id, [...new Set(playerIds)]))
    .orderBy(players.name, players.id);

async function loadHeld(step: Step, clubId: string, currency: string): Promise<ClubRecords['records']> {
  const nights = (await loadFinished(step, clubId)).map((night) => ({
    currency: night.currency,
    finishes: night.results,
  }));
  const records = clubRecords(nights, currency);
  const holders = await step((tx) =>
    loadHolders(
      tx,
      records.flatMap(({ playerIds }) => playerIds),
    ),
  );
  return records.map(({ kind, value, playerIds }) => ({
    kind,
    value,
    holders: holders.filter(({ playerId }) => playerIds.includes(playerId)),
  }));
}

/** Of the seasons that are closed, or whose last day is past, latest first. */
async function loadChampions(step: Step, clubId: string, today: string): Promise<ClubRecords['champions']> {
  const ended = await step((tx) =>
    tx
      .select({ id: leagues.id })
      .from(leagues)
      .where(and(eq(leagues.clubId, clubId), or(LEAGUE_COLUMNS.isClosed, lt(leagues.seasonEnd, today))))
      .orderBy(desc(leagues.seasonEnd), leagues.id),
  );
  const champions: ClubRecords['champions'] = [];
  for (const { id } of ended) champions.push(...(await step((tx) => championsOf(tx, id))));
  return champions;
}

async function championsOf(tx: Db, leagueId: string): Promise<ClubRecords['champions']> {
  const { league, season } = await loadSeason(tx, leagueId);
  const leaders = latestStandings(season).filter(({ rank, points }) => rank === 1 && points > 0);
  const holders = await loadHolders(
    tx,
    leaders.map(({ playerId }) => playerId),
  );
  const title = { points: leaders[0]?.points ?? 0, leagueId, leagueName: league.name, seasonEnd: league.seasonEnd };
  return holders.map((holder) => ({ ...holder, ...title }));
}
