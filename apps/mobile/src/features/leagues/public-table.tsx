import { t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { Loaded, useApiQuery, useLiveGroup, usePageLanguage } from '../../data';
import { Screen, Text } from '../../ui';
import { LongList } from '../../ui/long-list';
import { Podium } from './podium';
import { StandingRow } from './standing-row';

export function PublicTableScreen(): ReactNode {
  const { code } = useLocalSearchParams<{ code: string }>();
  useLiveGroup(`standings:${code}`);
  const table = usePageLanguage(useApiQuery('GET /standings/:code', { code }));
  return (
    <Screen title={table.data?.name ?? t('Standings')} isTab holdsList>
      <Loaded query={table}>
        {({ items, line }) => (
          <LongList
            items={items.map((row, index) => ({ ...row, index }))}
            keyOf={({ index }) => String(index)}
            header={
              items.length > 0 ? (
                <Podium rows={items.filter(({ points }) => points > 0)} />
              ) : (
                <Text tone="muted">{t('No rounds played yet.')}</Text>
              )
            }
          >
            {(row) => <StandingRow row={row} line={line} index={row.index} />}
          </LongList>
        )}
      </Loaded>
    </Screen>
  );
}
