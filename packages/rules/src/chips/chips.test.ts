import { levelNotices } from '@poker/words';
import { expect, test } from 'vitest';
import {
  breakOf,
  chipsNeeded,
  chipsRacedFor,
  colourUpsOf,
  generateStructure,
  pickOne,
  shortagesOf,
  stackOf,
  sum,
  unpayableLevels,
} from '../index';
import { seeded } from '../testing/seeds';
import { level } from '../testing/tournament';

const setOf = (quantities) =>
  Object.entries(quantities).map(([value, quantity]) => ({ value: Number(value), colour: 'red', quantity }));
const CASE = { 25: 120, 100: 120, 500: 50, 1000: 75, 5000: 35 };
const withBlinds = (bigBlinds, quantities = CASE) => ({
  blindStructure: bigBlinds.map((bigBlind) => (bigBlind ? level(bigBlind) : breakOf(10))),
  anteType: 'none',
  chipSet: setOf(quantities),
});

test('CHIP-1: ten stacks of 10,000, and the chips that colour them up', () => {
  const stack = stackOf(withBlinds([50]), 10_000, 10);
  expect(Object.fromEntries(stack)).toEqual({ 25: 12, 100: 12, 500: 5, 1000: 6 });
  const exchanges = new Map([
    [25, 1000],
    [100, 1000],
    [500, 5000],
  ]);
  expect(Object.fromEntries(chipsNeeded(stack, 10, exchanges))).toEqual({
    25: 120,
    100: 120,
    500: 50,
    1000: 75,
    5000: 5,
  });
});

test('CHIP-2: odd 5s are raced for 25s, with half a chip rounded up', () => {
  expect([15, 9].map((odd) => chipsRacedFor(odd * 5, 25))).toEqual([3, 2]);
});

test('larger chips stand in for those that run out, until the case is short', () => {
  const settings = withBlinds([50]);
  const stack = stackOf(settings, 10_000, 15);
  expect(Object.fromEntries(stack)).toEqual({ 25: 8, 100: 8, 500: 2, 1000: 3, 5000: 1 });
  expect(shortagesOf(settings, stack, 15)).toEqual([]);
  expect(shortagesOf(settings, stackOf(settings, 10_000, 40), 40)).toContainEqual({ value: 25, missing: 360 });
  expect(stackOf(settings, 10_010, 10)).toBeNull();
});

test('a chip that no level needs is not dealt', () => {
  expect([...stackOf(withBlinds([200, 400]), 10_000, 5).keys()]).toEqual([100, 500, 1000]);
});

test('a chip goes at the first break after which no blind or ante needs it', () => {
  const settings = withBlinds([50, 100, 0, 150, 200, 0, 400, 0, 1000, 2000, 0]);
  expect([...colourUpsOf(settings)]).toEqual([
    [5, { retired: [25], into: 100 }],
    [7, { retired: [100], into: 500 }],
  ]);
  settings.blindStructure[6].ante = 50;
  settings.blindStructure[7].note = 'Pizza';
  expect(levelNotices({ ...settings, anteType: 'everyone' }).filter(Boolean)).toEqual([
    'Colour up: 25 and 100 · Pizza',
  ]);
});

test('blinds that the chips cannot pay are named', () => {
  expect(unpayableLevels(withBlinds([20, 50, 0, 130, 200]))).toEqual([1, 3]);
});

test('every stack is worth the amount, and every generated blind can be paid', () => {
  const random = seeded(7);
  for (let round = 0; round < 200; round++) {
    const chipValues = pickOne(
      [
        [25, 100, 500, 1000, 5000],
        [5, 25, 100, 500],
        [1, 5, 10, 25],
        [100, 250, 1000],
      ],
      random,
    );
    const startingChips = chipValues.at(-1) * pickOne([2, 3, 5, 8, 20], random);
    const players = 2 + Math.floor(random() * 60);
    const wishes = { players, startingChips, chipValues, hours: 4, anteType: 'everyone' };
    const chipSet = chipValues.map((value) => ({ value, colour: 'red', quantity: pickOne([50, 150, 500], random) }));
    const settings = { ...wishes, blindStructure: generateStructure(wishes), chipSet };
    expect(unpayableLevels(settings)).toEqual([]);
    expect(sum([...stackOf(settings, startingChips, players)].map(([value, count]) => value * count))).toBe(
      startingChips,
    );
  }
});
