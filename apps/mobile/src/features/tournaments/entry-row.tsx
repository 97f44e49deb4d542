import type { Entry, Tournament } from '@poker/contract';
import { alternateLabel, formatMoney, formatPlace, t } from '@poker/words';
import type { ReactNode } from 'react';
import { Avatar, ListItem, Pill, Text, Tile } from '../../ui';
import { seatOf } from '../clock';
import { entryBadge } from './badges';

const ORDER: Entry['state'][] = ['checkedIn', 'registered', 'waitlisted', 'eliminated', 'finished'];

/** Those still in, then the queue in order, then those out by place. */
export function listedEntries({ entries }: Tournament, areEntriesClosed: boolean): Entry[] {
  const rank = (entry: Entry): number => entry.place ?? entry.waitlistPos ?? 0;
  return entries
    .filter((entry) => entryBadge(entry, areEntriesClosed))
    .sort((a, b) => ORDER.indexOf(a.state) - ORDER.indexOf(b.state) || rank(a) - rank(b));
}

export function EntryRow({ entry, tournament }: { entry: Entry; tournament: Tournament }): ReactNode {
  const { currency, me } = tournament;
  const isMe = entry.playerId === me.playerId;
  const { place, winnings, bounties, knockouts } = entry;
  const isResult = entry.state === 'finished' && place !== null;
  const badge = entry.state === 'waitlisted' || entry.state === 'eliminated' ? entryBadge(entry, false) : null;
  const alternateNo = (tournament.alternates?.indexOf(entry.playerId) ?? -1) + 1;
  const details = [
    alternateNo > 0 ? alternateLabel(alternateNo) : (seatOf(entry) ?? (entry.state === 'checkedIn' && t('Checked in'))),
    entry.tieSize > 1 && t('Tied'),
    knockouts > 0 && t('{count, plural, one {# knockout} other {# knockouts}}', { count: knockouts }),
    bounties > 0 && t('{amount} in bounties', { amount: formatMoney(bounties, currency) }),
  ];
  const prize = winnings > 0 && (
    <Text variant="strong" tone="good">
      {formatMoney(winnings, currency)}
    </Text>
  );
  return (
    <ListItem
      title={isMe ? t('{name} (you)', { name: entry.name }) : entry.name}
      tone={isMe ? 'accent' : undefined}
      detail={details.filter(Boolean).join(' · ')}
      leading={
        isResult ? (
          <Tile figure={formatPlace(place)} tone={winnings > 0 ? 'accent' : 'muted'} />
        ) : (
          <Avatar name={entry.name} />
        )
      }
      trailing={isResult ? prize : badge && <Pill {...badge} />}
    />
  );
}
