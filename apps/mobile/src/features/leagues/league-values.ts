import type { LeagueFields } from '@poker/contract';
import { formulaProblem, LEAGUE_LIMITS, PRIZE_LIMITS } from '@poker/rules';
import { describeFormulaProblem, numberAsTyped, t } from '@poker/words';
import { array, boolean, number, object, string } from 'yup';
import { atMostCharacters, decimal, optional, singleSpaced, textWithin, wholeWithin } from '../../data';
import { pointsAsTyped, readPoints } from './read-points';

const notPoints = (): string =>
  t('List the points from first place down, with commas only between places: 1000, 750, 62.5.');
const notShares = (): string => t('List percentages from first place down, such as 20, 10.');

const bonus = decimal(() => t('Enter points, such as 5 or -2.5.')).transform((points, typed) =>
  String(typed).trim() === '' ? 0 : points,
);
const stackBonus = wholeWithin(LEAGUE_LIMITS.stackBonus, 0);
const textOrNull = (max: number) =>
  string()
    .transform((typed: string) => singleSpaced(typed) || null)
    .max(max, atMostCharacters(max))
    .nullable()
    .defined();

export const leagueSchema = object({
  name: textWithin(LEAGUE_LIMITS.name),
  seasonStart: string().required(),
  seasonEnd: string().required(),
  pointsTable: array(number().required())
    .transform((_, typed) => readPoints(String(typed)) ?? [])
    .required()
    .min(1, notPoints),
  formula: textOrNull(LEAGUE_LIMITS.formula.max).test((formula, { parent, createError }) => {
    const problem = formulaProblem({ formula, pointsTable: parent.pointsTable });
    return problem ? createError({ message: () => describeFormulaProblem(problem) }) : true;
  }),
  bestOf: optional(wholeWithin(LEAGUE_LIMITS.bestOf)),
  attendancePoints: bonus,
  outlastPoints: bonus,
  knockoutPoints: bonus,
  lastWinnerPoints: bonus,
  decimals: optional(wholeWithin(LEAGUE_LIMITS.decimals)),
  qualifyTop: optional(wholeWithin(LEAGUE_LIMITS.qualifyTop)),
  qualifyGames: optional(wholeWithin(LEAGUE_LIMITS.nights)),
  qualifyWins: optional(wholeWithin(LEAGUE_LIMITS.nights)),
  hasNightSeats: boolean().required(),
  stackBase: wholeWithin(LEAGUE_LIMITS.stackBase),
  stackPerPoint: stackBonus,
  stackPerWin: stackBonus,
  stackPerRank: stackBonus,
  stackPerKnockout: stackBonus,
  kittyName: textOrNull(PRIZE_LIMITS.deductionName.max).test(
    'needed',
    () => t('Name the deduction that these percentages are of, such as Kitty.'),
    (name, { parent }) => name !== null || !parent.kittyShares?.length,
  ),
  kittyShares: array(number().required())
    .transform((_, typed) => readPoints(String(typed).replaceAll('%', '')))
    .required(notShares)
    .test('shares', notShares, (shares) => !shares?.some((percent) => percent < 0 || percent > 100)),
});

/** Each field as it is typed. */
export type LeagueValues = Record<keyof LeagueFields, string>;

const figure = (value: number | null): string => (value ? numberAsTyped(value) : '');
const text = (value: string | number | boolean | null): string => String(value ?? '');

export const leagueFields = (): Record<keyof LeagueFields, { label: string; typed: (stored: never) => string }> => ({
  name: { label: t('League name'), typed: text },
  seasonStart: { label: t('Season starts'), typed: text },
  seasonEnd: { label: t('Season ends'), typed: text },
  pointsTable: { label: t('Points'), typed: pointsAsTyped },
  formula: { label: t('Formula'), typed: text },
  bestOf: { label: t('Best results that count'), typed: figure },
  attendancePoints: { label: t('For playing'), typed: figure },
  outlastPoints: { label: t('For each player outlasted'), typed: figure },
  knockoutPoints: { label: t('For each knockout'), typed: figure },
  lastWinnerPoints: { label: t('For knocking out the last winner'), typed: figure },
  decimals: { label: t('Round each night’s points'), typed: text },
  qualifyTop: { label: t('Places that qualify'), typed: figure },
  qualifyGames: { label: t('Nights a player must play'), typed: figure },
  qualifyWins: { label: t('Wins that qualify by themselves'), typed: figure },
  hasNightSeats: { label: t('A seat from every night'), typed: text },
  stackBase: { label: t('Chips for everyone'), typed: figure },
  stackPerPoint: { label: t('Chips per point'), typed: figure },
  stackPerWin: { label: t('Chips per win'), typed: figure },
  stackPerRank: { label: t('Chips per finalist ranked below'), typed: figure },
  stackPerKnockout: { label: t('Chips per knockout'), typed: figure },
  kittyName: { label: t('Name of the deduction'), typed: text },
  kittyShares: { label: t('Percentages for the top of the table'), typed: pointsAsTyped },
});

export const leagueAsTyped = (league: LeagueFields): LeagueValues =>
  Object.fromEntries(
    Object.entries(leagueFields()).map(([name, { typed }]) => [
      name,
      typed(league[name as keyof LeagueFields] as never),
    ]),
  ) as LeagueValues;
