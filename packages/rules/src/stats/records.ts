import type { PlayerId } from '../floor/actions';
import { careersOver, type PlayedNight } from './career';

const CAREER_RECORDS = [
  'wins',
  'cashes',
  'played',
  'knockouts',
  'longestAttendanceStreak',
  'longestCashStreak',
] as const;
export const RECORD_KINDS = [...CAREER_RECORDS, 'knockoutsInANight', 'biggestPrize'] as const;

export interface ClubRecord {
  kind: (typeof RECORD_KINDS)[number];
  value: number;
  /** Everyone who shares it. */
  playerIds: PlayerId[];
}

/** Those that anybody holds. Prizes compare only within `currency`. */
export function clubRecords(nights: readonly (PlayedNight & { currency: string })[], currency: string): ClubRecord[] {
  const careers = [...careersOver(nights)];
  const finishes = nights.flatMap((night) => night.finishes);
  const comparable = nights.flatMap((night) => (night.currency === currency ? night.finishes : []));
  return [
    ...CAREER_RECORDS.map((kind) =>
      best(
        kind,
        careers.map(([playerId, career]) => [playerId, career[kind]]),
      ),
    ),
    best(
      'knockoutsInANight',
      finishes.map(({ playerId, knockouts }) => [playerId, knockouts]),
    ),
    best(
      'biggestPrize',
      comparable.map(({ playerId, winnings }) => [playerId, winnings]),
    ),
  ].filter(({ value }) => value > 0);
}

function best(kind: ClubRecord['kind'], claims: [playerId: PlayerId, value: number][]): ClubRecord {
  const value = claims.reduce((most, [, claimed]) => Math.max(most, claimed), 0);
  const holders = claims.filter(([, claimed]) => claimed === value).map(([playerId]) => playerId);
  return { kind, value, playerIds: [...new Set(holders)] };
}
