import { currencyDigits, type Money, toWholeUnits } from '@poker/rules';
import { keeping } from './locale';
import { t } from './messages';

const numberFormat = keeping((locale, options?: Intl.NumberFormatOptions) => new Intl.NumberFormat(locale, options));

/** Chips, counts and other whole numbers. */
export const formatChips = (chips: number): string => numberFormat().format(chips);

/** Points, averages and whatever else may have a fraction. */
export const formatDecimal = (value: number, maximumFractionDigits = 2, minimumFractionDigits = 0): string =>
  numberFormat({ maximumFractionDigits, minimumFractionDigits }).format(value);

/** Points gained or lost: "+18". */
export const formatSigned = (value: number): string => (value > 0 ? '+' : '') + formatDecimal(value);

/** Of a number from 0 to 100. */
export const formatPercent = (percent: number, maximumFractionDigits = 2): string =>
  numberFormat({ style: 'percent', maximumFractionDigits }).format(percent / 100);

/** "€535" and "1.012,50 €": a whole amount drops its decimals. */
export function formatMoney(amount: Money, currency: string): string {
  const units = toWholeUnits(amount, currency);
  const digits = Number.isInteger(units) ? 0 : currencyDigits(currency);
  return numberFormat({
    style: 'currency',
    currency,
    minimumFractionDigits: digits,
    maximumFractionDigits: digits,
  }).format(units);
}

/** With its sign: what somebody is up or down. */
export const formatNet = (amount: Money, currency: string): string =>
  (amount > 0 ? '+' : amount < 0 ? '−' : '') + formatMoney(Math.abs(amount), currency);

/** What something costs: "€20", or "Free". */
export const formatPrice = (amount: Money, currency: string): string =>
  amount > 0 ? formatMoney(amount, currency) : t('Free');

/** As it stands in a field that is there to be edited: with the reader's decimal mark, and no grouping. */
export const numberAsTyped = (value: number, minimumFractionDigits = 0): string =>
  numberFormat({ useGrouping: false, minimumFractionDigits, maximumFractionDigits: 6 }).format(value);

export const formatPlace = (place: number): string =>
  t('{place, selectordinal, one {#st} two {#nd} few {#rd} other {#th}}', { place });

/** Rounds up, so that 00:00 shows only once the time is really over. */
export function formatCountdown(remainingMs: number): string {
  const seconds = Math.ceil(remainingMs / 1000);
  const pad = (value: number): string => String(value).padStart(2, '0');
  const withinHour = `${pad(Math.floor(seconds / 60) % 60)}:${pad(seconds % 60)}`;
  return seconds < 3600 ? withinHour : `${Math.floor(seconds / 3600)}:${withinHour}`;
}
