import type { LeagueFields } from '@poker/contract';
import { dateOfDay, HALF_A_YEAR_MS, localDay } from '../../ui';

/** A half-year season from that day, in which ten places score. */
export const usualLeague = (seasonStart: string): LeagueFields => ({
  name: '',
  seasonStart,
  seasonEnd: localDay(dateOfDay(seasonStart).getTime() + HALF_A_YEAR_MS),
  pointsTable: [25, 18, 15, 12, 10, 8, 6, 4, 2, 1],
  formula: null,
  bestOf: null,
  attendancePoints: 0,
  outlastPoints: 0,
  knockoutPoints: 0,
  lastWinnerPoints: 0,
  decimals: null,
  qualifyTop: null,
  qualifyGames: null,
  qualifyWins: null,
  hasNightSeats: false,
  stackBase: 10_000,
  stackPerPoint: 0,
  stackPerWin: 0,
  stackPerRank: 0,
  stackPerKnockout: 0,
  kittyName: null,
  kittyShares: [],
});

/** The same rules and length, from the day after the last one's end, or from today if it was closed early. */
export function seasonAfter(last: LeagueFields, today: string): LeagueFields {
  const msOf = (day: string): number => dateOfDay(day).getTime();
  const dayAfter = localDay(msOf(last.seasonEnd) + 24 * 3_600_000);
  const seasonStart = today < dayAfter && today > last.seasonStart ? today : dayAfter;
  const seasonEnd = localDay(msOf(seasonStart) + msOf(last.seasonEnd) - msOf(last.seasonStart));
  return { ...last, name: nameAfter(last.name), seasonStart, seasonEnd };
}

/** "Season 4" is followed by "Season 5", and "Winter 2026/27" by "Winter 2027/28". */
function nameAfter(name: string): string {
  const counted = name.replace(/\d+(?=([/–-]\d+)?$)/g, (number) => String(Number(number) + 1));
  return counted === name ? `${name} 2` : counted;
}
