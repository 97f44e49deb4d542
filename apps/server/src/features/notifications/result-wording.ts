import { formatDecimal, formatPlace, formatPrize, t } from '@poker/words';
import type { ResultOccasion } from '../../db/schema/notifications';

export function describeResult(result: ResultOccasion): string {
  const { isRevised, winnings, isSeat, label, currency, league } = result;
  const prize = formatPrize({ amount: winnings, isSeat, label }, currency);
  return [
    isRevised && t('Your result has changed.'),
    describePlace(result),
    prize && (isSeat ? t('Your prize: {prize}.', { prize }) : t('Your prize is {amount}.', { amount: prize })),
    league && t('League points: {points}.', { points: formatDecimal(league.points) }),
    league?.rank && describeMove(league.rank, league.trend),
  ]
    .filter(Boolean)
    .join(' ');
}

function describePlace({ place, tieSize, fieldSize }: ResultOccasion): string {
  if (tieSize > 1) return t('You finished joint {place} of {fieldSize}.', { place: formatPlace(place), fieldSize });
  return place === 1
    ? t('You won, in a field of {fieldSize}!', { fieldSize })
    : t('You finished {place} of {fieldSize}.', { place: formatPlace(place), fieldSize });
}

function describeMove(place: number, trend: number | 'new'): string {
  const rank = formatPlace(place);
  if (trend === 'new') return t('You enter the table in {rank}.', { rank });
  if (trend === 0) return t('You stay {rank} in the table.', { rank });
  return trend > 0
    ? t('You go up {count} to {rank} in the table.', { rank, count: trend })
    : t('You go down {count} to {rank} in the table.', { rank, count: -trend });
}
