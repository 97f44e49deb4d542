import {
  type AnteType,
  type BlindLevel,
  type Chip,
  DEFAULT_SETTINGS,
  fromWholeUnits,
  type Offer,
  STRUCTURE_PRESETS,
  type TournamentSettings,
} from '@poker/rules';
import type { UseFormReturn } from 'react-hook-form';
import { moneyAsTyped } from '../../data';
import { type PrizeValues, prizeValuesOf } from './prize-values';
import type { Checked } from './schema';
import { percentAsTyped } from './typed-percents';

export type LevelValues = Record<'smallBlind' | 'bigBlind' | 'ante' | 'minutes' | 'note', string> & {
  isBreak: boolean;
};
type OfferValues = Record<'price' | 'chips' | 'limit' | 'fee', string>;
type TypedNumber =
  'buyIn' | 'fee' | 'bounty' | 'guarantee' | 'capacity' | 'weeks' | 'startingChips' | 'closingLevel' | 'seatsPerTable';

/** The tournament form as typed. Numbers stay text until it is checked. */
export interface Values extends Record<TypedNumber, string>, PrizeValues {
  name: string;
  startsAt: string;
  leagueId: string | null;
  venueId: string | null;
  game: string;
  description: string;
  anteType: AnteType;
  blindStructure: LevelValues[];
  /** Empty chooses them by the size of the field. */
  payoutPercents: { percent: string }[];
  /** Null follows the buy-in. */
  payoutUnit: number | null;
  comeback: 'none' | 'rebuy' | 'reEntry';
  rebuy: OfferValues;
  hasAddOn: boolean;
  addOn: OfferValues;
  isSettledAtEnd: boolean;
  tableCount: string;
  breakOrder: number[] | null;
  chipSet: Chip[] | null;
}

export type PlanForm = UseFormReturn<Values, unknown, Checked>;

const blankIfNone = (count: number | null | undefined): string => (count ? String(count) : '');

export function levelValues(level: BlindLevel): LevelValues {
  const { smallBlind, bigBlind, ante, minutes, isBreak, note = '' } = level;
  return {
    smallBlind: blankIfNone(smallBlind),
    bigBlind: blankIfNone(bigBlind),
    ante: blankIfNone(ante),
    minutes: blankIfNone(minutes),
    isBreak,
    note,
  };
}

export function valuesOf(plan: TournamentSettings): Values {
  const { currency, rebuy, addOn } = plan;
  const money = (amount: number): string => (amount > 0 ? moneyAsTyped(amount, currency) : '');
  const offer = (made: Offer | null): OfferValues => ({
    price: made ? moneyAsTyped(made.price, currency) : '',
    chips: made ? String(made.chips) : '',
    limit: blankIfNone(made?.limit),
    fee: made?.fee === undefined ? '' : moneyAsTyped(made.fee, currency),
  });
  return {
    ...prizeValuesOf(plan),
    name: plan.name,
    startsAt: plan.startsAt,
    leagueId: plan.leagueId,
    venueId: plan.venueId ?? null,
    game: plan.game ?? '',
    description: plan.description ?? '',
    weeks: '1',
    capacity: String(plan.capacity),
    buyIn: moneyAsTyped(plan.buyIn, currency),
    fee: money(plan.fee),
    bounty: money(plan.bounty),
    guarantee: money(plan.guarantee),
    startingChips: blankIfNone(plan.startingChips),
    anteType: plan.anteType,
    blindStructure: plan.blindStructure.map(levelValues),
    payoutPercents: (plan.payoutPercents ?? []).map((percent) => ({ percent: percentAsTyped(percent) })),
    payoutUnit: plan.payoutUnit,
    comeback: rebuy ? (rebuy.isReEntry ? 'reEntry' : 'rebuy') : 'none',
    rebuy: offer(rebuy),
    hasAddOn: addOn !== null,
    addOn: offer(addOn),
    closingLevel: blankIfNone(plan.closingLevel),
    seatsPerTable: String(plan.seatsPerTable),
    tableCount: blankIfNone(plan.tableCount),
    breakOrder: plan.breakOrder ?? null,
    chipSet: plan.chipSet ?? null,
    isSettledAtEnd: plan.isSettledAtEnd ?? false,
  };
}

/** Enough to create a tournament by typing only its name. */
export function firstValues(currency: string): Values {
  const [{ blindStructure, startingChips }] = STRUCTURE_PRESETS;
  const evening = new Date();
  evening.setHours(evening.getHours() < 19 ? 19 : 24 + 19, 30, 0, 0);
  const plan = {
    ...DEFAULT_SETTINGS,
    name: '',
    leagueId: null,
    capacity: 27,
    payoutPercents: null,
    anteType: 'bigBlind' as const,
  };
  const values = valuesOf({
    ...plan,
    currency,
    blindStructure,
    startingChips,
    buyIn: fromWholeUnits(20, currency),
    startsAt: evening.toISOString(),
  });
  return { ...values, payoutUnit: null };
}
