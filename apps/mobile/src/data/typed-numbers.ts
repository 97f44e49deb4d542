import { currencyDigits, LIMITS, type Money, toWholeUnits } from '@poker/rules';
import { numberAsTyped } from '@poker/words';

const WHOLE = /^(?:\d+|[1-9]\d{0,2}([.,'’\s])\d{3}(?:\1\d{3})*)$/;

export function readWhole(text: string): number | null {
  return WHOLE.test(text) ? Number(text.replace(/\D/g, '')) : null;
}

/** “745000”, “745,000” and “745 000” are the same. Null if it is no count of chips. */
export function readChips(text: string): number | null {
  const chips = readWhole(text.trim());
  return chips !== null && chips > 0 && chips <= LIMITS.chips.max ? chips : null;
}

/** The last point or comma starts the decimals, unless more digits follow than the currency has. */
export function readMoney(text: string, currency: string): Money | null {
  const digits = currencyDigits(currency);
  const [, before, after = ''] = text.trim().match(/^(.+)[.,](\d*)$/) ?? [];
  const hasDecimals = before !== undefined && after.length <= digits;
  const units = readWhole(hasDecimals ? before : text.trim());
  if (units === null) return null;
  const amount = units * 10 ** digits + (hasDecimals ? Number(after.padEnd(digits, '0')) : 0);
  return amount <= LIMITS.money.max ? amount : null;
}

/** Points or a percentage. Either mark starts the decimals, unless it groups thousands as the reader's language does. */
export function readDecimal(text: string): number | null {
  const [, sign = '', figures = ''] = text.trim().match(/^([-−+]?)\s*(.*?)\s*%?$/s) ?? [];
  const [whole = '', fraction = '', ...more] = figures.split(numberAsTyped(0.5).charAt(1));
  const grouped = more.length === 0 ? readWhole(whole) : null;
  const value = Number(grouped === null ? figures.replace(',', '.') : `${grouped}.${fraction}`);
  if (figures === '' || !Number.isFinite(value)) return null;
  return /[-−]/.test(sign) ? -value : value;
}

/** “20” and “12.50”: only a whole amount drops its decimals. */
export function moneyAsTyped(amount: Money, currency: string): string {
  const units = toWholeUnits(amount, currency);
  return numberAsTyped(units, Number.isInteger(units) ? 0 : currencyDigits(currency));
}
