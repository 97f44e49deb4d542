import type { Round } from '@poker/contract';
import { t } from '@poker/words';

/** Null before the first night is played. */
export function progressOf(rounds: Round[]): string | null {
  const countOf = (nights: Round[]): number => new Set(nights.map(({ number }) => number)).size;
  const [played, count] = [countOf(rounds.filter(({ isFinished }) => isFinished)), countOf(rounds)];
  if (played === 0) return null;
  return count < rounds.length
    ? t('Week {played} of {count}', { played, count })
    : t('Round {played} of {count}', { played, count });
}
