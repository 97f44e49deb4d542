import type { Club, TournamentCard } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { Loaded, useApiQuery, usePagedQuery } from '../../data';
import { Button, EmptyState, Row, Section } from '../../ui';
import { CalendarDays, FileUp, Link, Plus } from '../../ui/icons';
import { LongList } from '../../ui/long-list';
import { InviteSheet, MyClaims, WaitingClaims } from '../members';
import { TournamentRow } from '../tournaments';

export function ScheduleTab({ club }: { club: Club }): ReactNode {
  const clubId = club.id;
  const upcoming = useApiQuery('GET /clubs/:clubId/tournaments', { clubId });
  const past = usePagedQuery('GET /clubs/:clubId/past-tournaments', { clubId });
  const played = past.data ?? [];
  const [isInviting, setInviting] = useState(false);
  const isStaff = hasRole(club.role, 'staff');
  const form = `/clubs/${clubId}/new-tournament`;

  function header(toPlay: TournamentCard[]): ReactNode {
    const last = toPlay.at(-1) ?? played[0];
    return (
      <>
        {isStaff ? <WaitingClaims clubId={clubId} /> : <MyClaims clubId={clubId} />}
        {toPlay.length === 0 && (
          <EmptyState
            icon={CalendarDays}
            title={t('Nothing scheduled')}
            message={isStaff ? t('A name is all that a tournament needs.') : t('New tournaments will appear here.')}
          />
        )}
        {isStaff && (
          <Row style={{ gap: 8 }}>
            <View style={{ flex: 1 }}>
              <Button
                label={t('New tournament')}
                icon={Plus}
                variant={toPlay.length === 0 ? 'primary' : 'secondary'}
                onPress={() => router.push(form)}
              />
            </View>
            {last && <Button label={t('Copy last')} onPress={() => router.push(`${form}?copy=${last.id}`)} />}
          </Row>
        )}
        {isStaff && !last && (
          <>
            <Button label={t('Invite players')} icon={Link} onPress={() => setInviting(true)} />
            <Button
              label={t('Import results')}
              icon={FileUp}
              variant="quiet"
              onPress={() => router.push(`/clubs/${clubId}/import`)}
            />
          </>
        )}
        {isInviting && <InviteSheet clubId={clubId} onClose={() => setInviting(false)} />}
      </>
    );
  }

  return (
    <Loaded query={upcoming}>
      {({ items }) => (
        <LongList
          isSpaced
          items={[...items, ...played.filter(({ id }) => !items.some((card) => card.id === id))]}
          keyOf={({ id }) => id}
          header={header(items)}
          onEndReached={past.loadMore}
        >
          {(card) =>
            card === played[0] ? (
              <Section title={t('Past')}>
                <TournamentRow card={card} />
              </Section>
            ) : (
              <TournamentRow
                card={card}
                isFirst={card === items.find(({ myEntry }) => (myEntry?.state ?? 'unregistered') === 'unregistered')}
              />
            )
          }
        </LongList>
      )}
    </Loaded>
  );
}
