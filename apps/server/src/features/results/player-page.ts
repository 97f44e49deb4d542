import type { PlayerPage } from '@poker/contract';
import { careersOver } from '@poker/rules';
import { and, eq } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { notFound } from '../../refused';
import { currentSeason } from '../leagues';
import { clubNights } from './club-nights';
import { loadVersus } from './versus';

const LATEST_SEASONS = 8;

/** It holds no amount of money, so nobody's spending or net result can be read from it. */
export async function loadPlayerPage(db: Db, reader: Member, playerId: string): Promise<PlayerPage> {
  const [player] = await db
    .select({ name: players.name, status: players.status })
    .from(players)
    .where(and(eq(players.id, playerId), eq(players.clubId, reader.clubId)));
  const isTheirs = (row: { playerId: string }): boolean => row.playerId === playerId;
  const nights = await clubNights(db, reader, [playerId, reader.playerId]);
  const results = nights
    .flatMap(({ finishes, ...night }) =>
      finishes.filter(isTheirs).map(({ place, winnings }) => ({ ...night, place, hasPrize: winnings > 0 })),
    )
    .reverse();
  // Someone who is only invited, or who left without playing, is not listed to members anywhere.
  if (!player || (player.status !== 'active' && results.length === 0)) throw notFound('player');
  const leagueIds = [...new Set(results.flatMap(({ leagueId }) => leagueId ?? []))].slice(0, LATEST_SEASONS);
  const seasons = await Promise.all(leagueIds.map((id) => currentSeason(db, id, reader.clubRevision)));
  const rounds = seasons.flatMap((season) => season.rounds);
  const points = new Map(rounds.map(({ tournamentId, scores }) => [tournamentId, scores.find(isTheirs)?.points]));
  return {
    name: player.name,
    allTime: careersOver(nights).get(playerId) ?? null,
    seasons: seasons.flatMap(({ league, rows, ranksByRound, outlook }) => {
      const held = nights.filter(({ leagueId }) => leagueId === league.id);
      const career = careersOver(held).get(playerId);
      if (!career) return [];
      return {
        leagueId: league.id,
        name: league.name,
        standing: rows.find(isTheirs) ?? null,
        ranksByRound: ranksByRound.get(playerId) ?? [],
        prospect: outlook.prospectOf(playerId),
        career: { ...career, held: held.length },
      };
    }),
    versus: await loadVersus(db, nights, reader.playerId, playerId),
    results: results.map((result) => ({ ...result, points: points.get(result.tournamentId) ?? null })),
  };
}
