import type { MyNight } from '@poker/contract';
import { highlightsOf } from '@poker/rules';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { readLedger } from '../documents';
import { currentSeason } from '../leagues';
import { type LoadedSeason, leagueAfterNight, leagueIdOf, shareOf } from '../seasons';

export async function loadMyNight(db: Db, tournamentId: string, { playerId, clubRevision }: Member): Promise<MyNight> {
  const [ledger, leagueId] = await Promise.all([readLedger(db, tournamentId), leagueIdOf(db, tournamentId)]);
  const season = leagueId ? await currentSeason(db, leagueId, clubRevision) : null;
  const floor = ledger?.floor ?? null;
  const after = season && leagueAfterNight(season, tournamentId, floor, playerId);
  const share = after && shareOf(after, playerId);
  const isDone = Boolean(floor?.ending || floor?.players.get(playerId)?.out);
  return {
    highlights: ledger && isDone ? highlightsOf(ledger, playerId) : [],
    league: season &&
      share && { ...share, name: season.league.name, bestBefore: bestBefore(season, tournamentId, playerId) },
    scores: season?.rounds.find((round) => round.tournamentId === tournamentId)?.scores ?? [],
  };
}

function bestBefore({ rounds }: LoadedSeason, tournamentId: string, playerId: string): number | null {
  const earlier = rounds.slice(
    0,
    rounds.findIndex((round) => round.tournamentId === tournamentId),
  );
  const places = earlier.flatMap(({ scores }) => scores.find((score) => score.playerId === playerId)?.place ?? []);
  return places.length > 0 ? Math.min(...places) : null;
}
