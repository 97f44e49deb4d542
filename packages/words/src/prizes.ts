import { ordinal, type PrizeLine } from '@poker/rules';

export function prizeLabel({ paidFor }: PrizeLine): string {
  return typeof paidFor === 'number' ? ordinal(paidFor) : { deal: 'Deal', playFor: 'To play for' }[paidFor];
}
