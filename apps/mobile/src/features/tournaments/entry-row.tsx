import type { Entry, MyNight, Tournament } from '@poker/contract';
import { alternateLabel, formatMoney, formatPlace, formatSigned, prizesInKind, t } from '@poker/words';
import type { ReactNode } from 'react';
import { ClubAvatar } from '../../data';
import { ListItem, Pill, Row, Section, Text } from '../../ui';
import { alternateNoOf, seatOf } from '../clock';
import { openPlayer } from '../players';
import { entryBadge } from './badges';

const ORDER: Entry['state'][] = ['checkedIn', 'registered', 'waitlisted', 'eliminated', 'finished'];

/** Those still in, then the queue in order, then those out by place. */
export function listedEntries({ entries }: Tournament, areEntriesClosed: boolean): Entry[] {
  const rank = (entry: Entry): number => entry.place ?? entry.waitlistPos ?? 0;
  return entries
    .filter((entry) => entryBadge(entry, areEntriesClosed))
    .sort((a, b) => ORDER.indexOf(a.state) - ORDER.indexOf(b.state) || rank(a) - rank(b) || b.winnings - a.winnings);
}

export function pointsOf({ playerId }: Entry, scores: MyNight['scores'] | undefined): string | null {
  const score = scores?.find((one) => one.playerId === playerId);
  return score ? formatSigned(score.points) : null;
}

export function ResultHeading({ tournament: { status, deal } }: { tournament: Tournament }): ReactNode {
  return (
    <Section title={status === 'finished' ? t('Result') : t('Players')}>
      {deal && <Text tone="muted">{t('The last players made a deal, and their prizes are as they agreed.')}</Text>}
    </Section>
  );
}

interface Props {
  entry: Entry;
  tournament: Tournament;
  scores: MyNight['scores'] | undefined;
}

export function EntryRow({ entry, tournament, scores }: Props): ReactNode {
  const { clubId, currency, me } = tournament;
  const isMe = entry.playerId === me.playerId;
  const { place, winnings, bounties, knockouts } = entry;
  const isResult = entry.state === 'finished' && place !== null;
  const badge = entry.state === 'waitlisted' || entry.state === 'eliminated' ? entryBadge(entry, false) : null;
  const alternateNo = alternateNoOf(tournament, entry.playerId);
  const details = [
    alternateNo > 0 ? alternateLabel(alternateNo) : (seatOf(entry) ?? (entry.state === 'checkedIn' && t('Checked in'))),
    entry.tieSize > 1 && (place === 1 ? t('Joint winner') : t('Tied')),
    ...prizesInKind(tournament, entry),
    entry.bountyOnHead > 0 && t('{amount} bounty', { amount: formatMoney(entry.bountyOnHead, currency) }),
    knockouts > 0 && t('{count, plural, one {# knockout} other {# knockouts}}', { count: knockouts }),
    bounties > 0 && t('{amount} in bounties', { amount: formatMoney(bounties, currency) }),
  ];
  const points = pointsOf(entry, scores);
  const gains = (
    <Row style={{ gap: 8 }}>
      {points !== null && <Text tone="muted">{points}</Text>}
      {winnings > 0 && (
        <Text variant="strong" tone="good">
          {formatMoney(winnings, currency)}
        </Text>
      )}
    </Row>
  );
  return (
    <ListItem
      role="link"
      title={isMe ? t('{name} (you)', { name: entry.name }) : entry.name}
      tone={isMe ? 'accent' : undefined}
      detail={details.filter(Boolean).join(' · ')}
      leading={
        <Row style={{ gap: 4 }}>
          {isResult && (
            <Text variant="strong" tone={winnings > 0 ? 'accent' : 'muted'} style={{ minWidth: 36 }}>
              {formatPlace(place)}
            </Text>
          )}
          <ClubAvatar clubId={clubId} playerId={entry.playerId} name={entry.name} size={isResult ? 32 : 36} />
        </Row>
      }
      trailing={isResult ? gains : badge && <Pill {...badge} />}
      onPress={() => openPlayer(clubId, entry.playerId)}
    />
  );
}
