import type { ClubRecords } from '@poker/contract';
import type { ClubRecord } from '@poker/rules';
import { formatChips, formatMoney, t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { ClubAvatar, Loaded, useApiQuery } from '../../data';
import {
  Card,
  dateOfDay,
  EmptyState,
  formatDay,
  formatPoints,
  List,
  ListItem,
  Row,
  Screen,
  Section,
  Text,
  TOUCH_SIZE,
  Touchable,
} from '../../ui';
import { Medal } from '../../ui/icons';
import { openPlayer } from './player-link';

/** After a first night, the whole room shares most records. */
const MOST_HOLDERS = 3;

const recordName = (kind: ClubRecord['kind']): string =>
  ({
    wins: t('Most wins'),
    cashes: t('Most cashes'),
    played: t('Most nights played'),
    knockouts: t('Most knockouts'),
    longestAttendanceStreak: t('Longest run of nights'),
    longestCashStreak: t('Longest run of cashes'),
    knockoutsInANight: t('Most knockouts in a night'),
    biggestPrize: t('Biggest prize'),
  })[kind];

export function RecordsScreen(): ReactNode {
  const { clubId } = useLocalSearchParams<{ clubId: string }>();
  const club = useApiQuery('GET /clubs/:clubId', { clubId }).data;
  return (
    <Screen title={t('Records and champions')} subtitle={club?.name} parent={`/clubs/${clubId}`}>
      <Loaded query={useApiQuery('GET /clubs/:clubId/records', { clubId })}>
        {(loaded) => <Records clubId={clubId} {...loaded} />}
      </Loaded>
    </Screen>
  );
}

function Records({ clubId, records, champions, currency }: ClubRecords & { clubId: string }): ReactNode {
  if (records.length + champions.length === 0)
    return (
      <EmptyState
        icon={Medal}
        title={t('No records yet')}
        message={t('Figures appear after a first finished tournament.')}
      />
    );
  return (
    <>
      {champions.length > 0 && (
        <Section title={t('Champions')}>
          <List>
            {champions.map(({ leagueId, leagueName, seasonEnd, playerId, name, points }) => (
              <ListItem
                key={leagueId + playerId}
                role="link"
                leading={<ClubAvatar clubId={clubId} playerId={playerId} name={name} size={44} />}
                title={name}
                tone="accent"
                detail={`${leagueName} · ${formatDay(dateOfDay(seasonEnd), { day: undefined, year: 'numeric' })}`}
                trailing={<Text variant="strong">{formatPoints(points)}</Text>}
                onPress={() => openPlayer(clubId, playerId)}
              />
            ))}
          </List>
        </Section>
      )}
      {records.length > 0 && (
        <Section title={t('Records')}>
          {records.map(({ kind, value, holders }) => (
            <Card
              key={kind}
              role="group"
              aria-label={recordName(kind)}
              style={{ flexDirection: 'row', alignItems: 'center', paddingBottom: 8 }}
            >
              <View style={{ flex: 1 }}>
                <Text variant="label" tone="muted">
                  {recordName(kind)}
                </Text>
                <Holders clubId={clubId} holders={holders} />
              </View>
              <Text variant="figure" tone="accent" style={{ marginBottom: 8 }}>
                {kind === 'biggestPrize' ? formatMoney(value, currency) : formatChips(value)}
              </Text>
            </Card>
          ))}
        </Section>
      )}
    </>
  );
}

function Holders({
  clubId,
  holders,
}: {
  clubId: string;
  holders: ClubRecords['records'][number]['holders'];
}): ReactNode {
  const count = holders.length - MOST_HOLDERS;
  return (
    <Row style={{ flexWrap: 'wrap', rowGap: 0 }}>
      {holders.slice(0, MOST_HOLDERS).map(({ playerId, name }) => (
        <Touchable
          key={playerId}
          role="link"
          onPress={() => openPlayer(clubId, playerId)}
          style={{ flexDirection: 'row', alignItems: 'center', gap: 8, minHeight: TOUCH_SIZE, maxWidth: '100%' }}
        >
          <ClubAvatar clubId={clubId} playerId={playerId} name={name} size={28} />
          <Text variant="strong" style={{ flexShrink: 1 }}>
            {name}
          </Text>
        </Touchable>
      ))}
      {count > 0 && (
        <Text variant="caption" tone="muted">
          {t('{count, plural, one {and # more player} other {and # more players}}', { count })}
        </Text>
      )}
    </Row>
  );
}
