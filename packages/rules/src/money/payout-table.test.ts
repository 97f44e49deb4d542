import { expect, test } from 'vitest';
import { countFromOne, payoutPercentsProblem, payoutUnitsFor, percentsForField, usualPayoutUnit } from '../index';
import { field, TestTournament } from '../testing/tournament';

test('every field has a valid table, and a larger field never pays fewer places', () => {
  for (const entries of countFromOne(1500)) {
    expect(payoutPercentsProblem(percentsForField(entries)), `${entries} entries`).toBeNull();
    expect(percentsForField(entries + 1).length).toBeGreaterThanOrEqual(percentsForField(entries).length);
  }
  expect([8, 47, 168, 500].map((entries) => percentsForField(entries).length)).toEqual([2, 6, 22, 67]);
});

test('with no percentages set, the payouts follow the field as it grows', () => {
  const tournament = new TestTournament({ payoutPercents: null }, field(8));
  expect(tournament.summary.payouts).toEqual([5200, 2800]);
  tournament.do({ type: 'checkIn', playerId: 'Late' });
  expect(tournament.summary.payouts).toEqual([4500, 2700, 1800]);
});

test('prizes round to notes that suit the buy-in', () => {
  expect(payoutUnitsFor(3000, 'EUR')).toEqual([1, 100, 500, 1000]);
  expect([usualPayoutUnit(3000, 'EUR'), usualPayoutUnit(5000, 'JPY'), usualPayoutUnit(0, 'EUR')]).toEqual([
    500, 1000, 1,
  ]);
});
