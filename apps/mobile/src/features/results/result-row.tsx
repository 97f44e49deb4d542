import type { Result } from '@poker/contract';
import { formatMoney, formatPlace, t, unbroken } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { useApiQuery } from '../../data';
import { formatDay, formatDayAndTime, ListItem, Sheet, StatTiles, Text, Tile } from '../../ui';

export function ResultRow({ result, namesClub }: { result: Result; namesClub?: boolean }): ReactNode {
  const { currency, winnings, bounties, buyIn, spent } = result;
  const isMember = useApiQuery('GET /clubs', {}, { refetchOnMount: false }).data?.items.some(
    ({ id, status }) => id === result.clubId && status === 'active',
  );
  const [isOpen, setIsOpen] = useState(false);
  const facts = [
    namesClub && result.clubName,
    formatDay(result.startsAt),
    t('{count, plural, one {# player} other {# players}}', { count: result.fieldSize }),
    buyIn > 0 && unbroken(t('{amount} buy-in', { amount: formatMoney(buyIn, currency) })),
    spent !== buyIn && t('{amount} spent', { amount: formatMoney(spent, currency) }),
    bounties > 0 && t('{amount} in bounties', { amount: formatMoney(bounties, currency) }),
    result.tieSize > 1 && t('tied'),
  ];
  return (
    <>
      <ListItem
        role="link"
        leading={<Tile figure={formatPlace(result.place)} tone={winnings > 0 ? 'accent' : 'text'} />}
        title={result.name}
        detail={facts.filter(Boolean).join(' · ')}
        trailing={
          winnings > 0 ? (
            <Text variant="strong" tone="good">
              {formatMoney(winnings, currency)}
            </Text>
          ) : undefined
        }
        onPress={() =>
          isMember === false ? setIsOpen(true) : router.push(`/tournaments/${result.tournamentId}/my-night`)
        }
      />
      {isOpen && <OwnResultSheet result={result} onClose={() => setIsOpen(false)} />}
    </>
  );
}

/** What stays theirs of a tournament in a club that they are no longer in. */
function OwnResultSheet({ result, onClose }: { result: Result; onClose: () => void }): ReactNode {
  const { name, clubName, leagueName, startsAt, place, fieldSize, currency, spent, winnings, bounties } = result;
  return (
    <Sheet title={name} onClose={onClose}>
      <Text tone="muted">{[clubName, leagueName, formatDayAndTime(startsAt)].filter(Boolean).join(' · ')}</Text>
      <Text variant="title">{t('{place} of {fieldSize}', { place: formatPlace(place), fieldSize })}</Text>
      <StatTiles
        stats={{
          [t('Spent')]: spent > 0 ? formatMoney(spent, currency) : null,
          [t('Prize')]: winnings > 0 ? formatMoney(winnings, currency) : null,
          [t('Bounties')]: bounties > 0 ? formatMoney(bounties, currency) : null,
        }}
      />
      <Text variant="caption" tone="muted">
        {t('Only the club’s members see the rest of this tournament.')}
      </Text>
    </Sheet>
  );
}
