import { inLocale } from '@poker/words';
import { moneyAsTyped, readChips, readDecimal, readMoney } from './typed-numbers';

test.each([
  ['12.5', 'EUR', 1250],
  [' 12,50 ', 'EUR', 1250],
  ['1,000', 'EUR', 100_000],
  ['1.250,75', 'EUR', 125_075],
  ['0', 'EUR', 0],
  ['1,000', 'JPY', 1000],
  ['1.250', 'KWD', 1250],
  ['1.5', 'JPY', null],
  ['0.125', 'EUR', null],
  ['-5', 'EUR', null],
  ['', 'EUR', null],
])('%j in %s is %j', (text, currency, amount) => {
  expect(readMoney(text, currency)).toBe(amount);
});

test('chips may be grouped, but are whole and more than none', () => {
  expect(['745000', '745,000', '745 000', '74.5', '0'].map(readChips)).toEqual([745_000, 745_000, 745_000, null, null]);
});

test.each([
  ['en', '62.5', 62.5],
  ['en', '62,5', 62.5],
  ['en', '1,000', 1000],
  ['en', '-1,012.5', -1012.5],
  ['de', '1.012,5', 1012.5],
  ['de', '1.000', 1000],
  ['de', '33,333 %', 33.333],
  ['de', '−2.5', -2.5],
  ['de', ',5', 0.5],
  ['de-CH', '1’012.5', 1012.5],
  ['de', '1,2,3', null],
  ['de', '%', null],
])('in %s, %j is %j', (locale, typed, value) => expect(inLocale(locale, () => readDecimal(typed))).toBe(value));

test('German money stands in a field with its comma, and is read back with or without grouping', () => {
  expect(inLocale('de', () => moneyAsTyped(101_250, 'EUR'))).toBe('1012,50');
  expect(inLocale('de', () => moneyAsTyped(2000, 'EUR'))).toBe('20');
  expect(['1012,5', '1.012,50', '1’012.50'].map((typed) => readMoney(typed, 'EUR'))).toEqual([
    101_250, 101_250, 101_250,
  ]);
});
