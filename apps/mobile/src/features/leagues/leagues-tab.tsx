import type { Club } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { Loaded, useApiQuery } from '../../data';
import { Button, dateOfDay, EmptyState, formatDay, List, ListItem } from '../../ui';
import { Lock, Medal, Plus, Trophy } from '../../ui/icons';
import { LongList } from '../../ui/long-list';

export function LeaguesTab({ club }: { club: Club }): ReactNode {
  const create = hasRole(club.role, 'staff') && (
    <Button label={t('New league')} icon={Plus} onPress={() => router.push(`/clubs/${club.id}/new-league`)} />
  );
  return (
    <Loaded query={useApiQuery('GET /clubs/:clubId/leagues', { clubId: club.id })}>
      {({ items }) => (
        <LongList
          items={items}
          keyOf={({ id }) => id}
          header={
            items.length === 0 && (
              <EmptyState
                icon={Trophy}
                title={t('No leagues yet')}
                message={t('A league adds up points over a season of tournaments.')}
              />
            )
          }
          footer={
            <>
              <List>
                <ListItem
                  role="link"
                  icon={Medal}
                  title={t('Records and champions')}
                  onPress={() => router.push(`/clubs/${club.id}/records`)}
                />
              </List>
              {create}
            </>
          }
        >
          {({ id, name, seasonStart, seasonEnd, isClosed }) => (
            <ListItem
              role="link"
              icon={isClosed ? Lock : Trophy}
              title={name}
              detail={`${formatDay(dateOfDay(seasonStart))} – ${formatDay(dateOfDay(seasonEnd))}`}
              onPress={() => router.push(`/leagues/${id}`)}
            />
          )}
        </LongList>
      )}
    </Loaded>
  );
}
