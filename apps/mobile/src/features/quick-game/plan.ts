import {
  type BlindLevel,
  type Chip,
  DEFAULT_SETTINGS,
  type FloorSettings,
  fromWholeUnits,
  generateStructure,
  type Money,
  usualPayoutUnit,
  valuesIn,
} from '@poker/rules';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { serverNow } from '../../data';
import { deviceCurrency } from '../../device/locale';
import { deviceHome } from '../document';

/** What a host chooses for a quick game. */
export interface Plan {
  names: string[];
  unnamed: number;
  currency: string;
  buyIn: Money;
  startingChips: number;
  chipValues: number[];
  /** The device keeps it from game to game, for as long as the values are these. */
  chipSet?: Chip[] | null;
  hours: number;
  /** An hour of the day, in place of a length. */
  finishHour: number | null;
  hasRebuys: boolean;
  isSettledAtEnd: boolean;
  /** Those that were played with it. */
  blinds?: Pick<FloorSettings, 'blindStructure' | 'anteType'>;
}

const LAST_KEY = 'poker.lastQuickGame';
const HOUR_MS = 3_600_000;
/** For the blinds of a game with only a clock. */
const USUAL_PLAYERS = 8;

function firstPlan(): Plan {
  const currency = deviceCurrency();
  const chips = { startingChips: 5_000, chipValues: [25, 100, 500, 1_000] };
  const game = { hours: 3, finishHour: null, hasRebuys: true, isSettledAtEnd: false };
  return { names: [], unnamed: 0, currency, buyIn: fromWholeUnits(20, currency), ...chips, ...game };
}

export const rememberPlan = (id: string, plan: Plan): Promise<void> =>
  AsyncStorage.setItem(LAST_KEY, JSON.stringify({ id, plan })).catch(() => undefined);

/** The last game as it ended, with its late arrivals and edits, where this device has it. */
export async function lastPlan(): Promise<Plan> {
  const stored: { id: string; plan: Plan } | null = JSON.parse((await AsyncStorage.getItem(LAST_KEY)) ?? 'null');
  const plan = stored?.plan ?? firstPlan();
  const id = stored?.id ?? deviceHome.covers[0]?.id;
  const played = id && (await deviceHome.open(id));
  if (!played) return plan;
  const { players, settings } = played.ledger.floor;
  const { currency, buyIn, startingChips, rebuy, blindStructure, anteType, isSettledAtEnd = false } = settings;
  const names = played.guests.filter((guest) => players.has(guest.id) && !guest.isUnnamed).map(({ name }) => name);
  return {
    ...plan,
    ...{ names, unnamed: players.size - names.length, currency, buyIn, startingChips, isSettledAtEnd },
    chipSet: settings.chipSet,
    chipValues: settings.chipSet ? valuesIn(settings.chipSet) : plan.chipValues,
    hasRebuys: rebuy !== null,
    blinds: { blindStructure, anteType },
  };
}

/** The next few whole hours that leave time for a game. */
export function finishTimes(): Date[] {
  return [2, 3, 4, 5].map((ahead) => {
    const time = new Date(serverNow() + (ahead + 0.5) * HOUR_MS);
    time.setMinutes(0, 0, 0);
    return time;
  });
}

type Wishes = Pick<Plan, 'hours' | 'finishHour' | 'startingChips' | 'chipValues'>;

/** The last game's blinds, unless its length or chips have changed. A time to finish by is a new length. */
export function keepsBlinds(last: Plan, { hours, finishHour, startingChips, chipValues }: Wishes): boolean {
  const isSameLength = finishHour === null && last.finishHour === null && hours === last.hours;
  const hasSameChips = startingChips === last.startingChips && chipValues.join() === last.chipValues.join();
  return last.blinds !== undefined && isSameLength && hasSameChips;
}

function hoursUntil(hourOfDay: number): number {
  const finish = new Date(serverNow());
  if (finish.getHours() >= hourOfDay) finish.setDate(finish.getDate() + 1);
  return (finish.setHours(hourOfDay, 0, 0, 0) - serverNow()) / HOUR_MS;
}

function newBlinds(plan: Plan, players: number): BlindLevel[] {
  const hours = plan.finishHour === null ? plan.hours : hoursUntil(plan.finishHour);
  return generateStructure({ ...plan, hours, players: players || USUAL_PLAYERS, anteType: 'none' });
}

export function settingsOf(plan: Plan, last: Plan, players: number): FloorSettings {
  const { currency, buyIn, startingChips, hasRebuys, isSettledAtEnd } = plan;
  const kept = keepsBlinds(last, plan) ? last.blinds : undefined;
  return {
    ...DEFAULT_SETTINGS,
    ...{ currency, buyIn, startingChips, isSettledAtEnd },
    ...(kept ?? { blindStructure: newBlinds(plan, players), anteType: 'none' }),
    ...(last.chipSet && valuesIn(last.chipSet).join() === plan.chipValues.join() && { chipSet: last.chipSet }),
    payoutPercents: null,
    payoutUnit: usualPayoutUnit(buyIn, currency),
    rebuy: hasRebuys ? { price: buyIn, chips: startingChips, limit: null, isReEntry: false } : null,
  };
}
