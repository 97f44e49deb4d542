import { TZDate } from '@date-fns/tz';
import type { League } from '@poker/contract';
import { type Deducted, nameKey, nightScorer, sum } from '@poker/rules';
import { and, eq, ne, sql } from 'drizzle-orm';
import { type Db, only } from '../../db/database';
import { clubs } from '../../db/schema/clubs';
import { adjustments, leagueMembers, type SeasonRecord } from '../../db/schema/leagues';
import { results } from '../../db/schema/results';
import { tournaments } from '../../db/schema/tournaments';
import { lastWinnersOf, type Played, winnersOf } from './last-winners';

const WEEK_MS = 7 * 24 * 3_600_000;

type ResultRow = [
  playerId: string,
  place: number,
  tieSize: number,
  fieldSize: number,
  spent: number,
  winnings: number,
  knockouts: number,
  rebuys: number,
  addOns: number,
  outBy: string[],
  keptPoints: number | null,
];

type Night = Awaited<ReturnType<typeof loadNights>>[number];

/** Works out an open season from its results. In turn, since transactions read it too. */
export async function workOutRecord(db: Db, league: League): Promise<SeasonRecord> {
  const { timeZone, currency } = only(
    await db
      .select({ timeZone: clubs.timeZone, currency: clubs.currency })
      .from(clubs)
      .where(eq(clubs.id, league.clubId)),
  );
  const nights = await loadNights(db, league.id);
  const adjusted = await db
    .select()
    .from(adjustments)
    .where(and(eq(adjustments.leagueId, league.id), eq(adjustments.isWithdrawn, false)))
    .orderBy(adjustments.createdAt);
  const members = await db
    .select({ playerId: leagueMembers.playerId, isOnTable: leagueMembers.isOnTable })
    .from(leagueMembers)
    .where(eq(leagueMembers.leagueId, league.id));

  // By weeks, a festival's table would have no arrows and no chart.
  const isFestival = Date.parse(league.seasonEnd) - Date.parse(league.seasonStart) < 2 * WEEK_MS;
  const periodOf = (instant: Date): number => (isFestival ? instant.getTime() : weekOf(instant, timeZone));
  const periods = [...new Set(nights.map(({ startsAt }) => periodOf(startsAt)))];
  const numberAt = (instant: Date): number => {
    const itsPeriod = periodOf(instant);
    return periods.findLastIndex((period) => period <= itsPeriod) + 1;
  };
  const scoreNight = nightScorer(league);
  const played: Played[] = [];
  const rounds = nights.map((night) => {
    const { tournamentId, name, startsAt, venueId, multiplier, rows } = night;
    const when = { startsAtMs: startsAt.getTime(), venueId };
    const lastWinnerIds = lastWinnersOf(when, played);
    const paidPlaces = night.payouts.filter(Boolean).length;
    const scores = scoreNight({ ...night, paidPlaces, lastWinnerIds }, (rows ?? []).map(resultIn));
    const listing = { tournamentId, name, venueId, startsAt: startsAt.toISOString(), number: numberAt(startsAt) };
    if (rows) played.push({ ...when, winnerIds: winnersOf(scores) });
    return { ...listing, multiplier, lastWinnerIds, isFinished: rows !== null, scores };
  });
  return {
    rounds,
    adjustments: adjusted.map(({ isWithdrawn, countsFrom, createdAt, ...adjustment }) => ({
      ...adjustment,
      createdAt: createdAt.toISOString(),
      countsFrom: countsFrom?.toISOString() ?? null,
      roundNumber: countsFrom ? numberAt(countsFrom) : 0,
    })),
    members,
    kitty: league.kittyName === null ? null : kittyOf(league.kittyName, nights, currency),
  };
}

/** Weeks begin on Monday. */
function weekOf(instant: Date, timeZone: string): number {
  const local = new TZDate(instant, timeZone);
  // The epoch began on a Thursday.
  return Math.floor(Date.UTC(local.getFullYear(), local.getMonth(), local.getDate() + 3) / WEEK_MS);
}

const resultIn = ([
  playerId,
  place,
  tieSize,
  fieldSize,
  spent,
  winnings,
  knockouts,
  rebuys,
  addOns,
  outBy,
  points,
]: ResultRow) => ({ playerId, place, tieSize, fieldSize, spent, winnings, knockouts, rebuys, addOns, outBy, points });

/** In the currency of the first night that paid into it, since two currencies do not add up. */
function kittyOf(kittyName: string, nights: Night[], clubCurrency: string): SeasonRecord['kitty'] {
  const paid = nights.flatMap(({ rows, deducted, currency }) =>
    (rows && deducted ? deducted : [])
      .filter(({ name }) => nameKey(name) === nameKey(kittyName))
      .map(({ amount }) => ({ amount, currency })),
  );
  const currency = paid[0]?.currency ?? clubCurrency;
  return { currency, amount: sum(paid.filter((one) => one.currency === currency).map(({ amount }) => amount)) };
}

function loadNights(db: Db, leagueId: string) {
  return db
    .select({
      tournamentId: tournaments.id,
      name: tournaments.name,
      startsAt: tournaments.startsAt,
      venueId: tournaments.venueId,
      multiplier: tournaments.pointsMultiplier,
      currency: sql<string>`${tournaments.settings} ->> 'currency'`,
      buyIn: sql<number>`${tournaments.settings} -> 'buyIn'`,
      prizePool: sql<number>`${tournaments.summary} -> 'prizePool'`,
      payouts: sql<number[]>`coalesce(${tournaments.summary} -> 'payouts', '[]')`,
      deducted: sql<Deducted[] | null>`${tournaments.summary} -> 'deducted'`,
      // One value a night, because the driver takes longer over 20,000 rows than the scoring does.
      rows: sql<ResultRow[] | null>`(
        select json_agg(json_build_array(
          player_id, place, tie_size, field_size, spent, winnings, knockouts, rebuys, add_ons, out_by, points))
        from ${results} where tournament_id = tournaments.id)`,
    })
    .from(tournaments)
    .where(and(eq(tournaments.leagueId, leagueId), ne(tournaments.status, 'cancelled')))
    .orderBy(tournaments.startsAt, tournaments.createdAt);
}
