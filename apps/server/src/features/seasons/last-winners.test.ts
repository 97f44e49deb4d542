import { expect, test } from 'vitest';
import { lastWinnersOf } from './last-winners';

/** Each night is its day in March, hour and venue. The first is won by A, the second by B, and so on. */
function hunted(...nights) {
  const played = nights.map(([day, hour, venueId], index) => ({
    startsAtMs: Date.UTC(2026, 2, day, hour),
    venueId,
    winnerIds: ['ABCD'[index]],
  }));
  return played.map((night, index) => lastWinnersOf(night, played.slice(0, index))[0] ?? '-').join('');
}

test('the last winner follows a league from venue to venue, and through two games of one evening', () => {
  expect(hunted([3, 19, 'lion'], [4, 19, 'crown'], [4, 21, 'crown'], [10, 19, 'lion'])).toBe('-ABC');
});

test('venues that play on the same evening each hunt their own winner', () => {
  expect(hunted([3, 19, 'lion'], [3, 20, 'crown'], [10, 19, 'lion'], [10, 20, 'crown'])).toBe('--AB');
});
