import { countFromOne } from '../lists';
import { allocate } from './allocate';
import { fromWholeUnits, type Money } from './currency';
import { type PayoutsProblem, payoutPercentsProblem } from './payouts';

/** A club's own percentages. Each row holds from its number of entries until the next row's, in rising order. */
export type PayoutTable = { fromEntries: number; percents: number[] }[];

export type PayoutTableProblem =
  { code: 'rows-out-of-order' } | { code: 'bad-row'; fromEntries: number; problem: PayoutsProblem };

export function payoutTableProblem(table: PayoutTable): PayoutTableProblem | null {
  for (const [index, { fromEntries, percents }] of table.entries()) {
    if (fromEntries <= (table[index - 1]?.fromEntries ?? 0)) return { code: 'rows-out-of-order' };
    const problem = payoutPercentsProblem(percents);
    if (problem) return { code: 'bad-row', fromEntries, problem };
  }
  return null;
}

/** The first row also serves any smaller field. */
export const percentsIn = (table: PayoutTable, entries: number): number[] =>
  (table.filter(({ fromEntries }) => fromEntries <= entries).at(-1) ?? table[0])?.percents ?? [100];

const SMALL_FIELDS: [upToEntries: number, percents: number[]][] = [
  [4, [100]],
  [8, [65, 35]],
  [15, [50, 30, 20]],
  [24, [45, 27, 17, 11]],
  [35, [38, 25, 17, 12, 8]],
];
const ENTRIES_PER_PRIZE = 7.5;
/** Each prize is first prize divided by its place to this power. */
const STEEPNESS = 0.85;

/** Pays about one entry in seven or eight, in tenths of a percent. */
export function percentsForField(entries: number): number[] {
  const small = SMALL_FIELDS.find(([upTo]) => entries <= upTo);
  if (small) return small[1];
  const places = countFromOne(Math.max(6, Math.round(entries / ENTRIES_PER_PRIZE)));
  return allocate(
    1000,
    places.map((place) => Math.round(1e6 / place ** STEEPNESS)),
  ).map((tenths) => tenths / 10);
}

/** Somewhere for a club's own table to start from. */
export const STANDARD_TABLE: PayoutTable = [1, ...SMALL_FIELDS.map(([upTo]) => upTo + 1)].map((fromEntries) => ({
  fromEntries,
  percents: percentsForField(fromEntries),
}));

/** What prizes could sensibly be rounded to for this buy-in: exact first, then notes, none above the buy-in. */
export function payoutUnitsFor(buyIn: Money, currency: string): Money[] {
  const notes = countFromOne(9).flatMap((digits) =>
    [1, 5].map((note) => fromWholeUnits(note * 10 ** (digits - 1), currency)),
  );
  return [...new Set([1, ...notes.filter((note) => note <= buyIn).slice(-3)])];
}

/** The largest note that is at most a quarter of the buy-in. */
export function usualPayoutUnit(buyIn: Money, currency: string): Money {
  return (
    payoutUnitsFor(buyIn, currency)
      .filter((unit) => unit * 4 <= buyIn)
      .at(-1) ?? 1
  );
}
