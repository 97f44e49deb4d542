import { describeProblem, formatMoney } from '@poker/words';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { allocate, payoutPercentsProblem, payouts, splitEvenly, sum } from '../index';

const NINE_PLACES = [30, 20, 12, 10, 8, 6.5, 5.5, 4.5, 3.5];

test.each([
  ['three players at 10.00', 3000, [70, 30], 1, [2100, 900]],
  ['an odd cent', 2525, [50, 30, 20], 1, [1263, 757, 505]],
  ['105 in fives', 105, [50, 30, 20], 5, [55, 30, 20]],
  ['an even split of an odd pool', 1001, [50, 50], 1, [501, 500]],
  ['nine places to the cent', 178500, NINE_PLACES, 1, [53550, 35700, 21420, 17850, 14280, 11603, 9818, 8032, 6247]],
  ['nine places in notes', 178500, NINE_PLACES, 500, [53500, 35500, 21500, 18000, 14500, 11500, 10000, 8000, 6000]],
  ['a home game in notes', 16000, [50, 30, 20], 500, [8000, 5000, 3000]],
  ['a freeroll', 0, [70, 30], 1, [0, 0]],
  ['1,285 in notes', 128500, NINE_PLACES, 500, [38500, 25500, 15500, 13000, 10000, 8500, 7000, 6000, 4500]],
  ['1,295 in notes', 129500, NINE_PLACES, 500, [39000, 26000, 15500, 13000, 10500, 8500, 7000, 5500, 4500]],
  [
    'no paid place rounded to nothing',
    18_000,
    [45, 25, 12, 8, 5, 3, 2],
    1000,
    [8000, 4500, 2000, 1500, 1000, 500, 500],
  ],
  ['less than a note goes to first', 1700, [50, 50], 500, [1200, 500]],
])('payouts: %s', (_, pool, percents, unit, expected) => {
  expect(payouts(pool, percents, 50, unit)).toEqual(expected);
});

test('places that nobody can reach are dropped and the rest rescaled', () => {
  expect(payouts(4000, [50, 30, 20], 2, 1)).toEqual([2500, 1500]);
});

test('odd units of an even split go to those named first', () => {
  expect(splitEvenly(525, 2)).toEqual([263, 262]);
});

test('shares add up to the total and a smaller weight never gets more', () => {
  const weights = fc.array(fc.integer({ min: 1, max: 2e9 }), { minLength: 1, maxLength: 40 });
  fc.assert(
    fc.property(fc.integer({ min: 0, max: 1e13 }), weights, fc.constantFrom(1, 5, 500), (total, unsorted, unit) => {
      const shares = allocate(
        total,
        unsorted.toSorted((a, b) => b - a),
        unit,
      );
      expect(sum(shares)).toBe(total);
      expect(shares).toEqual(shares.toSorted((a, b) => b - a));
    }),
    { seed: 1 },
  );
});

test.each([
  [[33.4, 33.3, 33.3], null],
  [[70, 20], 'Payouts must add up to 100%. These add up to 90%.'],
  [[30, 70], 'A worse place cannot pay more than a better one.'],
  [[100, 0], 'Every paid place needs more than 0%.'],
  [[66.667, 33.333], null],
  [[62.125, 37.875], 'Use at most two decimals in a percentage.'],
])('percentages %j', (percents, problem) => {
  const found = payoutPercentsProblem(percents);
  expect(found && describeProblem(found)).toBe(problem);
});

test.each([
  [53500, 'EUR', '€535'],
  [1263, 'USD', '$12.63'],
  [5000, 'JPY', '¥5,000'],
  [1250, 'KWD', 'KWD\u00a01.250'],
  [150050, 'HUF', 'HUF\u00a01,500.50'],
])('%i minor units of %s read %s', (amount, currency, text) => {
  expect(formatMoney(amount, currency)).toBe(text);
});
