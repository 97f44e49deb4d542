import type { FileTournament, ImportRequest } from '@poker/contract';
import { LIMITS } from '@poker/rules';
import { unnamedNight } from '@poker/words';
import { dateOfDay } from '../../ui';
import { labelOf, type ReadFile } from './use-readings';

export type ImportNight = ImportRequest['nights'][number];

/** What staff have said about an import. */
export interface Choices extends Pick<ImportRequest, 'totalsAre' | 'keepsPoints' | 'names'> {
  /** By `keyOf` the night. */
  decisions: Record<string, ImportNight['decision']>;
}

interface Gaps {
  leagueId: string | null;
  /** Nights with no date are put a week apart up to this day, so that none is in the future. */
  lastDay: string;
  buyIn: number;
  currency: string;
}

const LONGEST_SOURCE = 400;

export const isUndated = ({ date, startsAt }: FileTournament): boolean => !date && !startsAt;

export const keyOf = ({ source }: Pick<ImportNight, 'source'>, at: number): string => `${at} ${source}`;

const withShortName = <Row extends { name: string }>(row: Row): Row & { playerId: null } => ({
  ...row,
  name: [...row.name].slice(0, LIMITS.guestName.max).join(''),
  playerId: null,
});

/** The files as they were read, with what they left out filled in. The server works out who is who. */
export function requestFor(files: ReadFile[], gaps: Gaps, { decisions, ...choices }: Choices): ImportRequest {
  const read = files.flatMap(({ reading }) => reading.tournaments);
  let weeksBack = read.filter(isUndated).length;
  const nights = read.map((night, at): ImportNight => {
    const start = dateOfDay(night.date ?? gaps.lastDay);
    start.setHours(19);
    if (isUndated(night)) start.setDate(start.getDate() - 7 * --weeksBack);
    const source = [night.name, night.date, night.startsAt].join(' ').slice(0, LONGEST_SOURCE);
    const name = night.name?.slice(0, LIMITS.tournamentName.max) ?? '';
    return {
      source,
      name: name.length >= LIMITS.tournamentName.min ? name : unnamedNight(),
      startsAt: night.startsAt ?? start.toISOString(),
      isDateGuessed: isUndated(night),
      decision: decisions[keyOf({ source }, at)],
      buyIn: night.buyIn ?? gaps.buyIn,
      currency: night.currency ?? gaps.currency,
      levels: night.levels.flatMap(({ minutes, ...level }) => (minutes === null ? [] : [{ ...level, minutes }])),
      results: night.results.map(withShortName),
    };
  });
  return {
    ...choices,
    label: labelOf(files),
    leagueId: gaps.leagueId,
    nights,
    totals: files.flatMap(({ reading }) => reading.totals).map(withShortName),
    standings: files.find(({ reading }) => reading.standings.length > 0)?.reading.standings.map(withShortName) ?? [],
  };
}
