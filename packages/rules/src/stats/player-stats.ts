import { sum } from '../lists';
import type { Money } from '../money/currency';

export interface PlayerStats {
  itmPercent: number | null;
  averageFinish: number | null;
}

export function playerStats(results: readonly { place: number; winnings: Money }[]): PlayerStats {
  if (results.length === 0) return { itmPercent: null, averageFinish: null };
  return {
    itmPercent: (100 * results.filter(({ winnings }) => winnings > 0).length) / results.length,
    averageFinish: sum(results.map(({ place }) => place)) / results.length,
  };
}

/** As many as a phone's chart can show. */
const MOST_POINTS = 60;

export interface MoneyRecord {
  currency: string;
  biggestPrize: Money;
  spent: Money;
  /** Prizes and bounties less what was spent, after each tournament in turn, or after evenly spaced ones. */
  netOverTime: Money[];
}

/** One record for each currency, the most played first, since their amounts cannot be added or compared. */
export function moneyRecords(
  oldestFirst: readonly { currency: string; winnings: Money; bounties: Money; spent: Money }[],
): MoneyRecord[] {
  const records = new Map<string, MoneyRecord>();
  for (const { currency, winnings, bounties, spent } of oldestFirst) {
    const record = records.get(currency) ?? { currency, biggestPrize: 0, spent: 0, netOverTime: [] };
    record.biggestPrize = Math.max(record.biggestPrize, winnings);
    record.spent += spent;
    record.netOverTime.push((record.netOverTime.at(-1) ?? 0) + winnings + bounties - spent);
    records.set(currency, record);
  }
  return [...records.values()]
    .sort((a, b) => b.netOverTime.length - a.netOverTime.length)
    .map((record) => ({ ...record, netOverTime: thinned(record.netOverTime) }));
}

/** The last is always kept. */
function thinned(points: Money[]): Money[] {
  const step = Math.ceil(points.length / MOST_POINTS);
  return points.filter((_, index) => (points.length - 1 - index) % step === 0);
}
