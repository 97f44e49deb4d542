import type { NewTournament } from '@poker/contract';
import {
  ANTE_TYPES,
  type BlindLevel,
  type Chip,
  type FloorSettings,
  LIMITS,
  type Offer,
  PLANNING_LIMITS,
  usualPayoutUnit,
} from '@poker/rules';
import { t } from '@poker/words';
import { array, boolean, type InferType, mixed, number, object, string } from 'yup';
import { amountOf, decimal, optional, singleSpaced, textWithin, wholeWithin } from '../../data';
import { prizeSchemaFor, prizeSettingsOf, withoutHiddenPrizes } from './prize-schema';
import { readPercent } from './typed-percents';

const chips = wholeWithin(LIMITS.chips, 0);

const levelsSchema = array(
  object({
    smallBlind: chips,
    bigBlind: chips,
    ante: chips,
    minutes: wholeWithin(LIMITS.levelMinutes),
    isBreak: boolean().required(),
    note: string().transform((typed) => singleSpaced(typed) || undefined),
  }),
)
  .required()
  .max(LIMITS.levels.max, () => t('A structure holds at most {most} levels and breaks.', { most: LIMITS.levels.max }));

/** The typed levels as numbers, or null while one of them is unfinished. */
export const readLevels = (typed: unknown): BlindLevel[] | null =>
  levelsSchema.isValidSync(typed) ? levelsSchema.cast(typed) : null;

const BLANK_OFFER = { price: '', chips: '', limit: '', fee: '' };

/** What is wrong in a field that has since been hidden must not hold the form up. */
function withoutHidden(typed: {
  comeback: string;
  hasAddOn: boolean;
  anteType: string;
  blindStructure: { ante: string }[];
}): object {
  const levels = typed.blindStructure.map((level) => (chips.isValidSync(level.ante) ? level : { ...level, ante: '' }));
  return {
    ...typed,
    ...(typed.comeback === 'none' && { rebuy: BLANK_OFFER }),
    ...(!typed.hasAddOn && { addOn: BLANK_OFFER }),
    ...(typed.anteType === 'none' && { blindStructure: levels }),
  };
}

export function schemaFor(currency: string) {
  const amount = amountOf(currency);
  const offer = object({
    price: optional(amount),
    chips: optional(chips),
    limit: optional(wholeWithin(LIMITS.purchasesPerPlayer)),
    fee: optional(amount),
  });
  return object({
    name: textWithin(LIMITS.tournamentName),
    startsAt: string().required(),
    leagueId: string().nullable().defined(),
    venueId: string().nullable().defined(),
    game: textWithin(LIMITS.game),
    description: textWithin(LIMITS.description),
    weeks: wholeWithin(PLANNING_LIMITS.weeks, 1),
    capacity: wholeWithin(LIMITS.capacity),
    buyIn: amount,
    fee: amount,
    bounty: amount,
    guarantee: amount,
    startingChips: chips,
    anteType: string().oneOf(ANTE_TYPES).required(),
    blindStructure: levelsSchema,
    payoutPercents: array(object({ percent: decimal(() => t('Enter a percentage.'), readPercent) })).required(),
    payoutUnit: number().nullable().defined(),
    comeback: string().required(),
    rebuy: offer,
    hasAddOn: boolean().required(),
    addOn: offer,
    closingLevel: optional(wholeWithin(LIMITS.levels)),
    seatsPerTable: wholeWithin(LIMITS.seatsPerTable),
    tableCount: optional(wholeWithin(LIMITS.tableNo)),
    breakOrder: mixed<number[]>().nullable().defined(),
    chipSet: mixed<Chip[]>().nullable().defined(),
    isSettledAtEnd: boolean().required(),
  })
    .concat(prizeSchemaFor(currency))
    .transform((typed) => withoutHidden({ ...typed, ...withoutHiddenPrizes(typed, currency) }));
}

export type Checked = InferType<ReturnType<typeof schemaFor>>;
export type Request = FloorSettings & NewTournament;

export function requestOf(checked: Checked, currency: string): Request {
  const { comeback, rebuy, hasAddOn, addOn, payoutPercents, payoutUnit, isSatellite, ...rest } = checked;
  // A blank price or stack is the same as the buy-in's.
  const offer = ({ price, chips, limit, fee }: Checked['rebuy']): Offer => ({
    price: price ?? rest.buyIn,
    chips: chips ?? rest.startingChips,
    limit,
    ...(fee !== null && { fee }),
  });
  return {
    ...rest,
    ...prizeSettingsOf(rest),
    currency,
    payoutPercents: payoutPercents.length > 0 ? payoutPercents.map(({ percent }) => percent) : null,
    payoutUnit: payoutUnit ?? usualPayoutUnit(rest.buyIn, currency),
    rebuy: comeback === 'none' ? null : { ...offer(rebuy), isReEntry: comeback === 'reEntry' },
    addOn: hasAddOn ? offer(addOn) : null,
  };
}
