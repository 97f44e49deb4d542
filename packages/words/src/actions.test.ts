import { expect, test } from 'vitest';
import { describeAction } from './actions';

test('a rebuy is still a rebuy once the settings offer re-entry instead', () => {
  const settings = { currency: 'EUR', rebuy: { price: 0, chips: 1, isReEntry: true } };
  const said = (action) => describeAction({ type: 'rebuy', ...action }, { nameOf: () => 'Bob', settings });
  expect(said({ payment: { amount: 0 } })).toBe('Bob rebought for free');
  expect(said({ payment: { amount: 0 }, isReEntry: true })).toBe('Bob re-entered for free');
  expect(said({})).toBe('Bob re-entered');
});
