import currencyCodes from 'currency-codes';

export const CURRENCIES: readonly { code: string; name: string }[] = currencyCodes.data.map(({ code, currency }) => ({
  code,
  name: currency,
}));

const CODES = new Set(currencyCodes.codes());

export const isCurrency = (code: string): boolean => CODES.has(code);
