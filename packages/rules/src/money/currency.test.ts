import currencyCodes from 'currency-codes';
import { expect, test } from 'vitest';
import { currencyDigits } from './currency';

test('every currency has the decimals that ISO 4217 gives it', () => {
  expect(currencyCodes.data.filter(({ code, digits }) => currencyDigits(code) !== digits)).toEqual([]);
});
