import { fractionAsPercent, payoutPercentsProblem } from '@poker/rules';
import { numberAsTyped } from '@poker/words';
import { readDecimal } from '../../data';

export const readPercent = (text: string): number | null => fractionAsPercent(text) ?? readDecimal(text);

const THIRDS = String.raw`(?:\d+ )?[12]/3(?![\d.])|\d* ?[⅓⅔]`;
const WITH_DECIMAL_COMMAS = new RegExp(String.raw`${THIRDS}|\d+(?:[.,]\d+)?`, 'g');
const BETWEEN_COMMAS = new RegExp(String.raw`${THIRDS}|\d+(?:\.\d+)?`, 'g');

/** “50 / 30 / 20”, “50,30,20”, “62,5 37,5” or “66⅔ 33⅓”. A comma is whichever makes them add up. */
export function readPercents(text: string): number[] {
  const read = (pattern: RegExp): number[] => (text.match(pattern) ?? []).map((one) => readPercent(one) ?? 0);
  const separated = read(BETWEEN_COMMAS);
  return payoutPercentsProblem(separated) ? read(WITH_DECIMAL_COMMAS) : separated;
}

/** Only a third has more than two decimals. */
export function percentAsTyped(percent: number): string {
  const sign = ['', '⅓', '⅔'][Math.round(percent * 3) % 3];
  return Number(percent.toFixed(2)) === percent || percent < 1
    ? numberAsTyped(percent)
    : `${Math.floor(percent)}${sign}`;
}
