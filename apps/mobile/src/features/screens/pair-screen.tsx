import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { Loaded, useApiQuery } from '../../data';
import { Chip, Chips, EmptyState, Screen, Text } from '../../ui';
import { Tv } from '../../ui/icons';
import { PairForm } from './pair-form';

/** Where the QR code on an unpaired screen leads. */
export function PairScreen(): ReactNode {
  const { code } = useLocalSearchParams<{ code: string }>();
  const [chosenId, setChosenId] = useState<string>();
  return (
    <Screen title={t('Pair a screen')} parent="/clubs">
      <Loaded query={useApiQuery('GET /clubs')}>
        {({ items }) => {
          const clubs = items.filter(({ role, status }) => status === 'active' && hasRole(role, 'staff'));
          const club = clubs.find(({ id }) => id === chosenId) ?? clubs[0];
          if (!club) return <EmptyState icon={Tv} title={t('Only a club’s staff can pair a screen.')} />;
          return (
            <>
              {clubs.length > 1 && (
                <Chips label={t('Club')}>
                  {clubs.map(({ id, name }) => (
                    <Chip key={id} label={name} isChosen={id === club.id} onPress={() => setChosenId(id)} />
                  ))}
                </Chips>
              )}
              <Text tone="muted">
                {t('The screen will show the games and players of {club}. Pair only one that you can see.', {
                  club: club.name,
                })}
              </Text>
              <PairForm
                key={club.id}
                clubId={club.id}
                code={code}
                onPaired={() => router.replace(`/clubs/${club.id}/screens`)}
              />
            </>
          );
        }}
      </Loaded>
    </Screen>
  );
}
