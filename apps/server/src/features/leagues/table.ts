import type { LeagueRow, LeagueTable, ReplyOf, Round } from '@poker/contract';
import { countingScores, type Scoring, type Standing, standings, sum } from '@poker/rules';
import { sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only, rowsOf } from '../../db/database';
import { frozen, remembered } from '../../db/remembered';
import { type LoadedSeason, loadSeason, seasonOf } from '../seasons';
import { checkScoring } from './leagues';
import { loadOutlook, type Outlook } from './outlook';

interface Ranking {
  rows: LeagueRow[];
  ranksByRound: Map<string, number[]>;
}

interface RankedSeason extends LoadedSeason, Ranking {
  schedule: Round[];
  outlook: Outlook;
  /** From that venue's nights alone, and so without adjustments. */
  atVenue(venueId: string): Ranking;
}

export async function rankSeason(db: Db, leagueId: string, scoring?: Scoring): Promise<RankedSeason> {
  const loaded = await loadSeason(db, leagueId, scoring);
  const names = await loadNames(db, leagueId);
  const table = standings(loaded.season);
  const outlook = await loadOutlook(db, loaded, table);

  const byVenue = new Map<string, Ranking>();
  function atVenue(venueId: string): Ranking {
    const known = byVenue.get(venueId);
    if (known) return known;
    const rounds = loaded.rounds.filter((round) => round.venueId === venueId);
    const members = loaded.members.filter(({ isOnTable }) => !isOnTable);
    const ranking = rankingOf(standings(seasonOf({ rounds, members, adjustments: [] }, loaded.league.bestOf)), names);
    if (rounds.length > 0) byVenue.set(venueId, ranking);
    return ranking;
  }
  return { ...loaded, ...rankingOf(table, names, outlook), schedule: frozen(loaded.rounds), outlook, atVenue };
}

function rankingOf(table: Standing[], names: Record<string, string>, outlook?: Outlook): Ranking {
  const rows = table
    .map(({ playerId, rank, points, played, trend }) => ({
      playerId,
      name: names[playerId] ?? '',
      rank,
      points,
      played,
      trend,
      seat: outlook?.seatOf(playerId),
    }))
    .sort((a, b) => a.rank - b.rank || a.name.localeCompare(b.name));
  return { rows: frozen(rows), ranksByRound: new Map(table.map((row) => [row.playerId, row.ranksByRound])) };
}

async function loadNames(db: Db, leagueId: string): Promise<Record<string, string>> {
  const query = sql`
    select coalesce(json_object_agg(id, name), '{}') as names from players
    where club_id = (select club_id from leagues where id = ${leagueId})`;
  return only(await rowsOf<{ names: Record<string, string> }>(db, query)).names;
}

const recallSeason = remembered<RankedSeason>(100_000, ({ rounds, rows }) =>
  sum([rows.length, ...rounds.map(({ scores }) => scores.length)]),
);

export const currentSeason = (db: Db, leagueId: string, clubRevision: string): Promise<RankedSeason> =>
  recallSeason(leagueId, clubRevision, () => rankSeason(db, leagueId));

export async function loadTable(db: Db, leagueId: string, member: Member, venueId?: string): Promise<LeagueTable> {
  const { playerId, role, clubRevision } = member;
  const season = await currentSeason(db, leagueId, clubRevision);
  const { league, schedule, outlook } = season;
  const { rows, ranksByRound } = venueId ? season.atVenue(venueId) : season;
  return {
    league,
    rounds: schedule,
    items: rows,
    line: venueId ? null : outlook.line,
    kitty: outlook.kitty,
    final: outlook.final,
    me: { playerId, role, ranksByRound: ranksByRound.get(playerId) ?? [], prospect: outlook.prospectOf(playerId) },
  };
}

export async function previewTable(db: Db, leagueId: string, scoring: Scoring): Promise<LeagueRow[]> {
  checkScoring(scoring);
  return (await rankSeason(db, leagueId, scoring)).rows;
}

export async function loadPointsOrigin(
  db: Db,
  leagueId: string,
  playerId: string,
  { clubRevision }: Member,
): Promise<ReplyOf<'GET /leagues/:leagueId/players/:playerId'>> {
  const { rounds, season, adjustments } = await currentSeason(db, leagueId, clubRevision);
  const isTheirs = (row: { playerId: string }): boolean => row.playerId === playerId;
  const played = rounds.flatMap(({ scores, ...round }) =>
    scores.filter(isTheirs).map((score) => ({ ...round, ...score })),
  );
  const counting = countingScores(played, season.bestOf);
  return {
    results: played.map((result) => ({ ...result, counts: counting.includes(result) })),
    adjustments: adjustments.filter(isTheirs),
  };
}
