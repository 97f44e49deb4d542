import type { LeagueRow, LeagueTable, Prospect, QualifyingLine } from '@poker/contract';
import {
  type Contender,
  chipsNeededFrom,
  DEFAULT_SETTINGS,
  divideKitty,
  type FloorSettings,
  finalStacks,
  hasQualifying,
  needsOf,
  qualifiers,
  STRUCTURE_PRESETS,
} from '@poker/rules';
import { and, desc, eq, isNotNull, ne, or, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { finals, invitees } from '../../db/schema/finals';
import { tournaments } from '../../db/schema/tournaments';
import type { LoadedSeason } from '../seasons';

type PlayedAs = Pick<
  FloorSettings,
  'blindStructure' | 'anteType' | 'startingChips' | 'seatsPerTable' | 'payoutUnit' | 'chipSet'
>;

/** Where a season is heading, as its table stands. */
export interface Outlook extends Pick<LeagueTable, 'kitty' | 'final'> {
  line: QualifyingLine;
  finalistIds: string[];
  stacks: { playerId: string; chips: number }[];
  /** How the league's nights are played, for its final to follow. */
  playedAs: PlayedAs;
  seatOf(playerId: string): LeagueRow['seat'];
  prospectOf(playerId: string): Prospect | null;
}

export async function loadOutlook(
  db: Db,
  { league, rounds, kitty }: LoadedSeason,
  table: Contender[],
): Promise<Outlook> {
  const final = await loadFinal(db, league.id);
  const playedAs = await loadPlayedAs(db, league.id);
  const isQualifying = hasQualifying(league);
  const absentIds = new Set(isQualifying ? await loadAbsentIds(db, league.clubId, final) : []);
  const qualified = qualifiers(
    league,
    table,
    rounds.map(({ scores }) => scores),
    absentIds,
  );
  const { finalists, cut } = qualified;
  const finalistIds = new Set(finalists.map(({ playerId }) => playerId));
  const stacks = finalStacks(league, finalists, chipsNeededFrom(playedAs, 0)[0] ?? 1);

  function seatOf(playerId: string): LeagueRow['seat'] {
    if (!isQualifying) return undefined;
    if (absentIds.has(playerId)) return 'declined';
    return finalistIds.has(playerId) ? 'in' : 'out';
  }
  return {
    final,
    playedAs,
    stacks,
    finalistIds: [...finalistIds],
    kitty: kitty && { ...kitty, ...divideKitty(kitty.amount, league.kittyShares, table) },
    line:
      cut && league.qualifyTop
        ? { top: league.qualifyTop, rowsAbove: table.filter(({ rank }) => rank <= cut.rank).length }
        : null,
    seatOf,
    prospectOf(playerId) {
      const [seat, player] = [seatOf(playerId), table.find((row) => row.playerId === playerId)];
      if (!seat || !player) return null;
      const mayStillGetIn = seat === 'out' && !league.isClosed && !final?.isFinished;
      return {
        seat,
        chips: stacks.find((stack) => stack.playerId === playerId)?.chips ?? null,
        needs: mayStillGetIn ? needsOf(league, qualified, player) : null,
      };
    },
  };
}

/** A cancelled one makes way for another. */
export async function loadFinal(db: Db, leagueId: string): Promise<LeagueTable['final']> {
  const { id, name, startsAt, status } = tournaments;
  const [final] = await db
    .select({ tournamentId: id, name, startsAt, status })
    .from(finals)
    .innerJoin(tournaments, eq(id, finals.tournamentId))
    .where(and(eq(finals.leagueId, leagueId), ne(status, 'cancelled')));
  return final ? { ...final, startsAt: final.startsAt.toISOString(), isFinished: final.status === 'finished' } : null;
}

/** Those who have declined, and those who left the club without playing the final. */
async function loadAbsentIds(db: Db, clubId: string, final: LeagueTable['final']): Promise<string[]> {
  const isInvited = and(
    eq(invitees.playerId, players.id),
    final ? eq(invitees.tournamentId, final.tournamentId) : sql`false`,
  );
  const hasLeft = and(ne(players.status, 'active'), final?.isFinished ? sql`${invitees.playerId} is null` : undefined);
  const absent = await db
    .select({ id: players.id })
    .from(players)
    .leftJoin(invitees, isInvited)
    .where(and(eq(players.clubId, clubId), or(eq(invitees.hasDeclined, true), hasLeft)));
  return absent.map(({ id }) => id);
}

async function loadPlayedAs(db: Db, leagueId: string): Promise<PlayedAs> {
  const [latest] = await db
    .select({ settings: tournaments.settings })
    .from(tournaments)
    .where(
      and(eq(tournaments.leagueId, leagueId), eq(tournaments.status, 'finished'), isNotNull(tournaments.lastActionId)),
    )
    .orderBy(desc(tournaments.startsAt), desc(tournaments.createdAt))
    .limit(1);
  const { blindStructure, anteType, startingChips, seatsPerTable, payoutUnit, chipSet }: PlayedAs =
    latest?.settings ?? { ...DEFAULT_SETTINGS, ...STRUCTURE_PRESETS[0] };
  return { blindStructure, anteType, startingChips, seatsPerTable, payoutUnit, ...(chipSet && { chipSet }) };
}
