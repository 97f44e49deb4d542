import type { Result } from '@poker/contract';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { List, Section } from '../../ui';
import { ResultRow } from './result-row';
import { useResults } from './use-results';

const RECENT_MS = 2 * 24 * 3_600_000;

/** For Home, where a night that has just ended would otherwise vanish. */
export function useLatestResult(): Result | undefined {
  const latest = useResults().data?.[0];
  return latest && Date.now() - Date.parse(latest.startsAt) <= RECENT_MS ? latest : undefined;
}

export function LatestResult({ result }: { result: Result }): ReactNode {
  return (
    <Section title={t('Your latest result')}>
      <List>
        <ResultRow result={result} namesClub />
      </List>
    </Section>
  );
}
