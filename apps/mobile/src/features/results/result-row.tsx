import type { Result } from '@poker/contract';
import { formatMoney, formatPlace, t, unbroken } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { useApiQuery } from '../../data';
import { formatDay, List, ListItem, Section, Text, Tile } from '../../ui';

export function ResultRow({ result }: { result: Result }): ReactNode {
  const { currency, winnings, bounties, buyIn, spent } = result;
  const facts = [
    formatDay(result.startsAt),
    t('{count, plural, one {# player} other {# players}}', { count: result.fieldSize }),
    unbroken(t('{amount} buy-in', { amount: formatMoney(buyIn, currency) })),
    spent !== buyIn && t('{amount} spent', { amount: formatMoney(spent, currency) }),
    bounties > 0 && t('{amount} in bounties', { amount: formatMoney(bounties, currency) }),
    result.tieSize > 1 && t('tied'),
  ];
  return (
    <ListItem
      role="link"
      leading={<Tile figure={formatPlace(result.place)} tone={winnings > 0 ? 'accent' : 'text'} />}
      title={result.name}
      detail={facts.filter(Boolean).join(' · ')}
      trailing={
        <Text variant="strong" tone={winnings > 0 ? 'good' : 'muted'}>
          {formatMoney(winnings, currency)}
        </Text>
      }
      onPress={() => router.push(`/tournaments/${result.tournamentId}`)}
    />
  );
}

const RECENT_MS = 2 * 24 * 3_600_000;

/** For Home, where a night that has just ended would otherwise vanish. */
export function LatestResult(): ReactNode {
  const latest = useApiQuery('GET /me/results').data?.items[0];
  if (!latest || Date.now() - Date.parse(latest.startsAt) > RECENT_MS) return null;
  return (
    <Section title={t('Your latest result')}>
      <List>
        <ResultRow result={latest} />
      </List>
    </Section>
  );
}
