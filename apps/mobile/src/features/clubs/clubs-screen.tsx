import type { ClubCard } from '@poker/contract';
import { currentLocale, languageOf, t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { ClubAvatar, Loaded, newId, useAllMyTournaments, useApiMutation, useApiQuery } from '../../data';
import { deviceCurrency, deviceTimeZone } from '../../device/locale';
import { Button, EmptyState, formatDayAndTime, List, ListItem, Pill, Screen } from '../../ui';
import { Plus, Users } from '../../ui/icons';
import { MyInvitations } from '../invitations';
import { roleName } from '../members';
import { useUnreadUpdates } from '../notifications';
import { ClubForm } from './club-form';

export function ClubsScreen(): ReactNode {
  const clubs = useApiQuery('GET /clubs');
  const [newClubId, setNewClubId] = useState<string>();
  const create = useApiMutation('POST /clubs', {
    onSuccess: ({ id }) => router.push(`/clubs/${id}`),
    onError: () => undefined,
  });
  return (
    <Screen title={t('Clubs')} isTab>
      <Loaded query={clubs}>{({ items }) => <Clubs cards={items} />}</Loaded>
      <Button
        label={t('Create club')}
        icon={Plus}
        variant={clubs.data?.items.length === 0 ? 'primary' : 'secondary'}
        onPress={() => setNewClubId(newId())}
      />
      {newClubId && (
        <ClubForm
          title={t('New club')}
          submitLabel={t('Create')}
          initial={{
            name: '',
            currency: deviceCurrency(),
            timeZone: deviceTimeZone(),
            language: languageOf(currentLocale()),
          }}
          save={({ was: _, ...fields }) => create.mutateAsync({ body: { ...fields, id: newClubId } })}
          onClose={() => setNewClubId(undefined)}
        />
      )}
    </Screen>
  );
}

function Clubs({ cards }: { cards: ClubCard[] }): ReactNode {
  const upcoming = useAllMyTournaments().data?.items ?? [];
  const updates = useUnreadUpdates();
  function unreadMark(clubId: string): ReactNode {
    const count = updates.filter((update) => update.clubId === clubId).length;
    return count > 0 ? <Pill tone="accent" label={t('{count, number} new', { count })} /> : undefined;
  }
  function nextAt(clubId: string): string {
    const next = upcoming.find((card) => card.clubId === clubId && card.status === 'scheduled');
    return next ? `\n${t('Next: {when}', { when: formatDayAndTime(next.startsAt) })}` : '';
  }
  if (cards.length === 0) {
    return (
      <EmptyState
        icon={Users}
        title={t('No clubs yet')}
        message={t('Open a club’s invitation link, show your pass to its staff, or start your own.')}
      />
    );
  }
  return (
    <>
      <MyInvitations />
      <List>
        {cards.map(
          ({ id, name, status, role, memberCount }) =>
            status === 'active' && (
              <ListItem
                key={id}
                role="link"
                leading={<ClubAvatar clubId={id} name={name} size={40} />}
                title={name}
                detail={`${t('{count, plural, one {# member} other {# members}}', { count: memberCount })} · ${roleName(role)}${nextAt(id)}`}
                trailing={unreadMark(id)}
                onPress={() => router.push(`/clubs/${id}`)}
              />
            ),
        )}
      </List>
    </>
  );
}
