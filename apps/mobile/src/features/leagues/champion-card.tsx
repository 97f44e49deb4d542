import type { LeagueTable } from '@poker/contract';
import { formatList, t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { ClubAvatar } from '../../data';
import { Button, Felt, formatPoints, Row, Text } from '../../ui';

export function ChampionCard({
  table: { league, items },
  isStaff,
}: {
  table: LeagueTable;
  isStaff: boolean;
}): ReactNode {
  const champions = items.filter(({ rank, points }) => rank === 1 && points > 0);
  const [first] = champions;
  return (
    <>
      {first && (
        <Felt style={{ alignItems: 'center', gap: 4 }}>
          <Text variant="label" tone="accent">
            {t('{count, plural, one {Champion} other {Joint champions}}', { count: champions.length })}
          </Text>
          <Row style={{ flexWrap: 'wrap', justifyContent: 'center', paddingVertical: 6 }}>
            {champions.map(({ playerId, name }) => (
              <ClubAvatar key={playerId} clubId={league.clubId} playerId={playerId} name={name} size={72} />
            ))}
          </Row>
          <Text variant="figure" style={{ textAlign: 'center' }}>
            {formatList(champions.map(({ name }) => name))}
          </Text>
          <Text tone="muted">{formatPoints(first.points)}</Text>
        </Felt>
      )}
      {isStaff && (
        <Button
          label={t('Start the next season')}
          onPress={() => router.push(`/clubs/${league.clubId}/new-league?after=${league.id}`)}
        />
      )}
    </>
  );
}
