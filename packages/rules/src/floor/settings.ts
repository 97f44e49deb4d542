import isEqual from 'fast-deep-equal';
import type { Chip } from '../chips/chip-set';
import {
  type AnteType,
  type BlindLevel,
  indexOfLevel,
  type StructureProblem,
  structureProblem,
} from '../clock/structure';
import type { Money } from '../money/currency';
import { type PayoutsProblem, payoutPercentsProblem } from '../money/payouts';
import { type PrizeSettings, type PrizesProblem, prizesProblems } from './prize-settings';

export interface Offer {
  price: Money;
  chips: number;
  /** Per player. Null is no limit. */
  limit: number | null;
  /** Out of the price. Without it, a re-entry pays the buy-in's fee, and anything else pays none. */
  fee?: Money;
}

/** Everything about a tournament that the floor's rules depend on. */
export interface FloorSettings extends Partial<PrizeSettings> {
  currency: string;
  blindStructure: BlindLevel[];
  anteType: AnteType;
  startingChips: number;
  /** All that a player pays to enter, fee and bounty included. */
  buyIn: Money;
  fee: Money;
  bounty: Money;
  guarantee: Money;
  /** Null chooses them by the number of entries. */
  payoutPercents: number[] | null;
  payoutUnit: Money;
  rebuy: (Offer & { isReEntry: boolean }) | null;
  addOn: Offer | null;
  /** Entries, rebuys and add-ons stay open through this level number and any break after it. */
  closingLevel: number | null;
  seatsPerTable: number;
  /** How many tables the room has. Whoever finds them full waits as an alternate. */
  tableCount?: number | null;
  /** The tables to break first, in that order. The others follow, highest number first. */
  breakOrder?: number[] | null;
  chipSet?: Chip[] | null;
  /** Purchases are owed, unless staff say that one was paid. */
  isSettledAtEnd?: boolean;
}

/** How a tournament appears on a schedule. */
export interface Listing {
  name: string;
  startsAt: string;
  capacity: number;
  leagueId: string | null;
  venueId?: string | null;
  /** What is played, in the club's words: “Pot-limit Omaha”. */
  game?: string;
  description?: string;
}

export type TournamentSettings = FloorSettings & Listing;
export type SettingName = keyof TournamentSettings;

export const settingNames = (settings: Partial<TournamentSettings>): SettingName[] =>
  (Object.keys(settings) as SettingName[]).filter((name) => settings[name] !== undefined);

export const pickSettings = (
  settings: Partial<TournamentSettings>,
  names: readonly SettingName[],
): Partial<TournamentSettings> => Object.fromEntries(names.map((name) => [name, settings[name]]));

/** Those of `after` that differ from `before`. */
export function changedSettings(
  before: Partial<TournamentSettings>,
  after: Partial<TournamentSettings>,
): Partial<TournamentSettings> {
  const differs = (name: SettingName): boolean => !isEqual(before[name], after[name]);
  return pickSettings(after, settingNames(after).filter(differs));
}

/** What somebody else has made of the settings that an edit changes, where that is neither their old nor new value. */
export function clashingSettings(
  current: TournamentSettings,
  was: Partial<TournamentSettings>,
  changes: Partial<TournamentSettings>,
): Partial<TournamentSettings> {
  const edited = settingNames(changes).filter((name) => was[name] !== undefined);
  return changedSettings(changes, changedSettings(was, pickSettings(current, edited)));
}

export const rebuyFeeOf = ({ rebuy, fee }: FloorSettings): Money => rebuy?.fee ?? (rebuy?.isReEntry ? fee : 0);

export type SettingsProblem =
  | ({ field: 'blindStructure' } & StructureProblem)
  | ({ field: 'payoutPercents' } & PayoutsProblem)
  | { field: 'buyIn'; code: 'buy-in-too-low' }
  | { field: 'rebuy'; code: 'rebuy-too-low' }
  | { field: 'addOn'; code: 'add-on-too-low' }
  | PrizesProblem
  | { field: 'closingLevel'; code: 'no-closing-level'; level: number };

/** The rules that span several values, for the server's schemas and the app's forms alike. */
export function settingsProblems(settings: FloorSettings): SettingsProblem[] {
  const { blindStructure, payoutPercents, buyIn, fee, bounty, rebuy, addOn, closingLevel } = settings;
  const ofStructure = structureProblem(blindStructure);
  const ofPayouts = payoutPercents && payoutPercentsProblem(payoutPercents);
  const rebuyCosts = bounty + rebuyFeeOf(settings);
  const lacksClosingLevel = closingLevel !== null && indexOfLevel(blindStructure, closingLevel) === null;
  const problems: (SettingsProblem | null | false)[] = [
    ofStructure && { field: 'blindStructure', ...ofStructure },
    ofPayouts && { field: 'payoutPercents', ...ofPayouts },
    fee + bounty > buyIn && { field: 'buyIn', code: 'buy-in-too-low' },
    rebuy !== null && rebuyCosts > rebuy.price && { field: 'rebuy', code: 'rebuy-too-low' },
    addOn !== null && (addOn.fee ?? 0) > addOn.price && { field: 'addOn', code: 'add-on-too-low' },
    ...prizesProblems(settings, buyIn - fee - bounty),
    lacksClosingLevel && { field: 'closingLevel', code: 'no-closing-level', level: closingLevel },
  ];
  return problems.flatMap((problem) => problem || []);
}

/** A plain freezeout: what a tournament gets for whatever its host does not set. */
export const DEFAULT_SETTINGS = {
  anteType: 'everyone',
  startingChips: 0,
  fee: 0,
  bounty: 0,
  guarantee: 0,
  payoutUnit: 1,
  rebuy: null,
  addOn: null,
  closingLevel: null,
  seatsPerTable: 9,
} as const satisfies Partial<FloorSettings>;
