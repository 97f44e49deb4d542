import type { Result } from '@poker/contract';
import { plural } from '@poker/rules';
import { formatMoney, formatPlace } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { useApiQuery } from '../../data';
import { formatDay, List, ListItem, Section, Text, Tile } from '../../ui';

export function ResultRow({ result }: { result: Result }): ReactNode {
  const { currency, winnings, bounties, buyIn, spent } = result;
  const facts = [
    formatDay(result.startsAt),
    plural(result.fieldSize, 'player'),
    `${formatMoney(buyIn, currency)}\u00a0buy-in`,
    spent !== buyIn && `${formatMoney(spent, currency)} spent`,
    bounties > 0 && `${formatMoney(bounties, currency)} in bounties`,
    result.tieSize > 1 && 'tied',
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
    <Section title="Your latest result">
      <List>
        <ResultRow result={latest} />
      </List>
    </Section>
  );
}
