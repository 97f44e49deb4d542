import type { ClubPage, LeagueRow, Venue } from '@poker/contract';
import { boardOf, forThePublic, isLive, publicName } from '@poker/rules';
import { and, desc, eq, inArray, lte, not, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { IS_NAME_HIDDEN, players } from '../../db/schema/clubs';
import { leagues } from '../../db/schema/leagues';
import { results } from '../../db/schema/results';
import { tournaments } from '../../db/schema/tournaments';
import { loadProgramme, loadSetting } from '../display';
import { currentSeason } from '../leagues';
import { loadSnapshot, VENUE_NAME } from '../tournaments';
import { listVenues } from '../venues';
import type { Page } from './options';
import { loadSchedule } from './schedule';

const MOST = { results: 8, places: 50, leagues: 4, leagueLines: 100, venueLines: 30, clocks: 6 };

export async function loadClocks(db: Db, { clubId, showsMoney }: Page): Promise<ClubPage['live']> {
  const live = (await loadProgramme(db, clubId)).filter(isLive).slice(0, MOST.clocks);
  // No entry is newer than this version, and none is wanted.
  const snapshots = await Promise.all(live.map(({ id }) => loadSnapshot(db, id, 2 ** 31 - 1)));
  return snapshots.map(({ details, figures }) =>
    forThePublic(
      boardOf({ ...details, ...figures, entries: [] }, Date.now(), () => 0),
      showsMoney,
    ),
  );
}

export async function loadPage(db: Db, page: Page): Promise<ClubPage> {
  const { bare, language, revision } = await loadSetting(db, page.clubId);
  const venues = await listVenues(db, page.clubId);
  const [live, schedule, history] = await Promise.all([
    loadClocks(db, page),
    loadSchedule(db, page),
    loadHistory(db, page, revision, venues),
  ]);
  return {
    ...bare,
    language,
    colour: bare.look.colour,
    live,
    schedule,
    venues: venues.filter(({ isRetired }) => !isRetired),
    ...history,
  };
}

async function loadHistory(
  db: Db,
  page: Page,
  revision: string,
  venues: Venue[],
): Promise<Pick<ClubPage, 'results' | 'leagues'>> {
  const { id, name, startsAt, leagueId, settings, summary } = tournaments;
  const nights = await db
    .select({
      id,
      name,
      startsAt,
      leagueId,
      venue: VENUE_NAME,
      currency: sql<string>`${settings} ->> 'currency'`,
      playerCount: sql<number>`${summary} -> 'playerCount'`,
    })
    .from(tournaments)
    .where(and(eq(tournaments.clubId, page.clubId), eq(tournaments.status, 'finished')))
    .orderBy(desc(startsAt), id)
    .limit(MOST.results);
  const places = await db
    .select()
    .from(results)
    .where(
      and(
        inArray(
          results.tournamentId,
          nights.map((night) => night.id),
        ),
        lte(results.place, MOST.places),
      ),
    )
    .orderBy(results.place, results.playerId);
  const latest = await db
    .select({ id: leagues.id })
    .from(leagues)
    .where(eq(leagues.clubId, page.clubId))
    .orderBy(desc(leagues.seasonEnd), leagues.id)
    .limit(MOST.leagues);
  const leagueIds = new Set([...latest.map((league) => league.id), ...nights.flatMap((night) => night.leagueId ?? [])]);
  const seasons = await Promise.all([...leagueIds].map((league) => currentSeason(db, league, revision)));
  const tables = seasons.slice(0, latest.length).map(({ league, rows, rounds, outlook, atVenue }) => {
    const playedAt = new Set(rounds.filter(({ isFinished }) => isFinished).map(({ venueId }) => venueId));
    const byVenue = venues
      .filter((venue) => playedAt.size > 1 && playedAt.has(venue.id))
      .map((venue) => ({ name: venue.name, rows: atVenue(venue.id).rows.slice(0, MOST.venueLines) }));
    return { name: league.name, rows: rows.slice(0, MOST.leagueLines), line: outlook.line, byVenue };
  });
  const nameOf = await loadNames(
    db,
    page,
    [...places, ...tables.flatMap((table) => [table, ...table.byVenue]).flatMap(({ rows }) => rows)].map(
      ({ playerId }) => playerId,
    ),
  );
  const rounds = seasons.flatMap((season) => season.rounds);
  const linesOf = (rows: LeagueRow[]): ClubPage['leagues'][number]['lines'] =>
    rows.map(({ playerId, rank, points, trend, seat }) => ({
      rank,
      name: nameOf(playerId),
      points,
      move: trend === 'new' ? 0 : trend,
      isQualified: seat === 'in',
    }));

  return {
    results: nights.map((night) => {
      const scores = rounds.find(({ tournamentId }) => tournamentId === night.id)?.scores;
      const lines = places
        .filter(({ tournamentId }) => tournamentId === night.id)
        .map(({ playerId, place, winnings }) => ({
          place,
          name: nameOf(playerId),
          points: scores?.find((score) => score.playerId === playerId)?.points ?? null,
          winnings: page.showsMoney ? winnings : 0,
        }));
      return { ...night, startsAtMs: night.startsAt.getTime(), lines };
    }),
    leagues: tables
      .filter(({ rows }) => rows.length > 0)
      .map(({ name, rows, line, byVenue }) => ({
        name,
        line,
        lines: linesOf(rows),
        venues: byVenue.map((venue) => ({ name: venue.name, lines: linesOf(venue.rows) })),
      })),
  };
}

async function loadNames(db: Db, { names }: Page, playerIds: string[]): Promise<(playerId: string) => string | null> {
  const shown = await db
    .select({ id: players.id, name: players.name })
    .from(players)
    .where(and(inArray(players.id, [...new Set(playerIds)]), not(IS_NAME_HIDDEN)));
  const byId = new Map(shown.map(({ id, name }) => [id, publicName(name, names)]));
  return (playerId) => byId.get(playerId) ?? null;
}
