import type { PrizeLine } from '@poker/rules';
import { t } from './messages';
import { formatPlace } from './numbers';

export function prizeLabel({ paidFor }: PrizeLine): string {
  if (typeof paidFor === 'number') return formatPlace(paidFor);
  return paidFor === 'deal' ? t('Deal') : t('To play for');
}
