import type { LeagueRow, LeagueTable, ReplyOf, Round } from '@poker/contract';
import { countingScores, type Scoring, standings, sum } from '@poker/rules';
import { sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only, rowsOf } from '../../db/database';
import { frozen, remembered } from '../../db/remembered';
import { type LoadedSeason, loadSeason } from '../seasons';
import { checkScoring } from './leagues';

interface RankedSeason extends LoadedSeason {
  rows: LeagueRow[];
  schedule: Round[];
  ranksByRound: Map<string, number[]>;
}

async function rankSeason(db: Db, leagueId: string, scoring?: Scoring): Promise<RankedSeason> {
  const [loaded, names] = await Promise.all([loadSeason(db, leagueId, scoring), loadNames(db, leagueId)]);
  const table = standings(loaded.season);
  const rows = table
    .map(({ playerId, rank, points, played, trend }) => ({
      playerId,
      name: names[playerId] ?? '',
      rank,
      points,
      played,
      trend,
    }))
    .sort((a, b) => a.rank - b.rank || a.name.localeCompare(b.name));
  const ranksByRound = new Map(table.map((row) => [row.playerId, row.ranksByRound]));
  return { ...loaded, rows: frozen(rows), schedule: frozen(loaded.rounds), ranksByRound };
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

export async function loadTable(db: Db, leagueId: string, member: Member): Promise<LeagueTable> {
  const { playerId, role, clubRevision } = member;
  const { league, schedule, rows, ranksByRound } = await currentSeason(db, leagueId, clubRevision);
  return {
    league,
    rounds: schedule,
    items: rows,
    me: { playerId, role, ranksByRound: ranksByRound.get(playerId) ?? [] },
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
  const { rounds, season } = await currentSeason(db, leagueId, clubRevision);
  const isTheirs = (row: { playerId: string }): boolean => row.playerId === playerId;
  const played = rounds.flatMap(({ scores, ...round }) =>
    scores.filter(isTheirs).map((score) => ({ ...round, ...score })),
  );
  const counting = countingScores(played, season.bestOf);
  return {
    results: played.map((result) => ({ ...result, counts: counting.includes(result) })),
    adjustments: season.adjustments.filter(isTheirs),
  };
}
