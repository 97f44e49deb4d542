import currencyCodes from 'currency-codes';

/** A whole number of a currency's minor units: cents, pence, yen, fils. */
export type Money = number;

// ISO 4217's table rather than Intl's, which differs between devices for HUF, IDR and others.
const DIGITS = new Map(currencyCodes.data.map(({ code, digits }) => [code, digits]));

export const CURRENCIES: readonly { code: string; name: string }[] = currencyCodes.data.map(({ code, currency }) => ({
  code,
  name: currency,
}));

export const isCurrency = (code: string): boolean => DIGITS.has(code);
export const currencyDigits = (currency: string): number => DIGITS.get(currency) ?? 2;
export const toWholeUnits = (amount: Money, currency: string): number => amount / 10 ** currencyDigits(currency);
export const fromWholeUnits = (units: number, currency: string): Money =>
  Math.round(units * 10 ** currencyDigits(currency));
