import fc from 'fast-check';
import { expect, test } from 'vitest';
import { chipChopDeal, evenDeal, icmDeal, icmEquities, sum } from '../index';

test.each([
  [
    [1500, 1200],
    [100, 76],
    [89.3333, 86.6667],
  ],
  [
    [50, 30, 20],
    [70, 30],
    [45.1786, 32.25, 22.5714],
  ],
  [
    [198, 1, 1],
    [50, 30, 20],
    [49.7995, 25.1003, 25.1003],
  ],
  [
    [100_000, 70_000, 50_000, 20_000],
    [200, 120, 80, 50],
    [140.838, 123.8023, 108.9639, 76.3958],
  ],
  [
    [450, 340, 270, 210, 140, 80],
    [535, 355, 215, 180, 145, 115],
    [334.3962, 300.0624, 274.0757, 248.4446, 212.9733, 175.0479],
  ],
  [
    [10, 0, 0],
    [50, 30, 20],
    [50, 25, 25],
  ],
])('ICM of %j for %j', (stacks, prizes, equities) => {
  expect(icmEquities(stacks, prizes)).toEqual(equities.map((equity) => expect.closeTo(equity, 3)));
});

test('ICM hands out every prize among twenty players, and declines more', () => {
  const stacks = Array.from({ length: 20 }, (_, index) => 20 - index);
  expect(sum(icmEquities(stacks, stacks))).toBeCloseTo(210, 6);
  expect(icmDeal([...stacks, 1], { prizes: [100], playFor: 0, unit: 1 })).toBeNull();
});

const prizes = [53_500, 35_500, 21_500];

test.each([
  [0, 1, [42_250, 36_350, 31_900]],
  [0, 500, [42_000, 36_500, 32_000]],
  [5000, 1, [39_750, 34_850, 30_900]],
  [5000, 500, [39_500, 35_000, 31_000]],
])('a three-way ICM deal with %i to play for, in units of %i', (playFor, unit, shares) => {
  expect(icmDeal([745_000, 447_000, 298_000], { prizes, playFor, unit })).toEqual(shares);
});

test('a chip chop starts from the prize that everyone has locked up, and can beat first prize', () => {
  const [stacks, terms] = [[1_192_000, 149_000, 149_000], { prizes, playFor: 0, unit: 1 }];
  expect(chipChopDeal(stacks, terms)).toEqual([58_300, 26_100, 26_100]);
  expect(icmDeal(stacks, terms)).toEqual([49_590, 30_455, 30_455]);
});

test.each([
  [80_500, 1000, [26_834, 26_833, 26_833]],
  [80_400, 1000, [26_800, 26_800, 26_800]],
  [82_500, 1000, [27_500, 27_500, 27_500]],
  [81_000, 1000, [27_000, 27_000, 27_000]],
])('an even deal of %i in notes of %i is rounded less before it is rounded unequally', (total, unit, shares) => {
  expect(evenDeal(3, { prizes: [total], playFor: 0, unit })).toEqual(shares);
});

test('equal stacks get equal amounts, and the shares total what is left', () => {
  const stacks = fc.array(fc.constantFrom(1000, 2500, 9000), { minLength: 2, maxLength: 6 });
  const terms = fc.record({ first: fc.integer({ min: 5000, max: 99_999 }), unit: fc.constantFrom(1, 100, 500, 1000) });
  fc.assert(
    fc.property(stacks, terms, fc.constantFrom(icmDeal, chipChopDeal), (others, { first, unit }, deal) => {
      const chips = [20_000, ...others];
      const shares = deal(chips, { prizes: [first, 3000], playFor: 0, unit });
      expect(sum(shares)).toBe(first + 3000);
      expect(shares).toEqual(chips.map((stack) => shares[chips.indexOf(stack)]));
    }),
    { seed: 1 },
  );
});
