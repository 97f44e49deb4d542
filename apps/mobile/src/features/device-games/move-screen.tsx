import { type Cover, type DeviceGuest, moveToClub } from '@poker/client';
import type { ImportRequest } from '@poker/contract';
import { hasRole, LIMITS, nameKey } from '@poker/rules';
import { t } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { useForm } from 'react-hook-form';
import { api, FormScreen, LoadedScreen, newId, refresh, useApiQuery, useIdFor, useIsOnline } from '../../data';
import { deviceTimeZone } from '../../device/locale';
import { Chip, Chips, FormField, Notice, showToast, Text } from '../../ui';
import { WifiOff } from '../../ui/icons';
import { deviceHome, useCovers } from '../document';
import { NameMatches } from '../history';
import { matchNames } from './names';

interface Destination {
  id: string;
  name: string;
}

export function MoveGamesScreen(): ReactNode {
  const { only } = useLocalSearchParams<{ only?: string }>();
  const games = useCovers().filter(({ id, movedTo }) => !movedTo && (!only || id === only));
  const me = useApiQuery('GET /me').data;
  return (
    <LoadedScreen title={t('Move to a club')} query={useApiQuery('GET /clubs')}>
      {({ items }) => (
        <Move
          games={games}
          only={only}
          hostName={me?.displayName ?? ''}
          clubs={items.filter(({ role, status }) => status === 'active' && hasRole(role, 'staff'))}
        />
      )}
    </LoadedScreen>
  );
}

interface Props {
  games: Cover[];
  only: string | undefined;
  hostName: string;
  clubs: Destination[];
}

function Move({ games, only, hostName, clubs }: Props): ReactNode {
  const [newClubId] = useState(newId);
  const guestIdFor = useIdFor();
  const [clubId, setClubId] = useState(clubs[0]?.id ?? newClubId);
  const { control, watch } = useForm({ defaultValues: { name: '' } });
  const usualName = t('{name}’s home game', { name: hostName });
  const [answers, setAnswers] = useState<ImportRequest['names']>([]);
  const [progress, setProgress] = useState<{ isBusy?: boolean; error?: string }>({});
  const known = clubs.find(({ id }) => id === clubId);
  const clubName = known?.name ?? (watch('name').trim() || usualName);
  const held = useApiQuery('GET /clubs/:clubId/names', { clubId }, { enabled: known !== undefined }).data?.items;
  // A new club will have one player, whose id is not known yet.
  const roster = known ? held : [{ id: newClubId, name: hostName, formerNames: [], isGuest: false, isActive: true }];
  const guests = games.flatMap(({ guests }) => guests).filter(({ isUnnamed }) => !isUnnamed);
  const names = matchNames(
    [...new Map(guests.map(({ name }) => [nameKey(name), name])).values()],
    roster ?? [],
    answers,
  );

  async function move(): Promise<void> {
    const unsettled = names.find(({ doubt }) => doubt === 'namesakes');
    if (unsettled) throw new Error(t('Say who {name} is first.', { name: unsettled.name }));
    if (!known) {
      await api('POST /clubs', {
        body: { id: clubId, name: clubName, timeZone: deviceTimeZone(), currency: games[0]?.currency },
      });
    }
    const { myPlayerId } = await api('GET /clubs/:clubId', { clubId });
    const ids = new Map(
      names.map(({ name, playerId }) => [nameKey(name), playerId === newClubId ? myPlayerId : playerId]),
    );
    // One game's "Player 3" is not another's.
    const playerIdOf = ({ id, name, isUnnamed }: DeviceGuest): string =>
      isUnnamed ? guestIdFor([clubId, id]) : (ids.get(nameKey(name)) ?? guestIdFor([clubId, nameKey(name)]));
    for (const { id } of [...games].reverse()) {
      await moveToClub({ home: deviceHome, api }, id, { id: clubId, name: clubName }, playerIdOf);
    }
    showToast(t('Moved to {club}', { club: clubName }));
    router.dismissTo(only ? `/tournaments/${only}/run` : `/clubs/${clubId}`);
  }

  function submit(): void {
    setProgress({ isBusy: true });
    move()
      .catch(({ message }: Error) => setProgress({ error: message }))
      .finally(refresh);
  }

  function choose(id: string): void {
    setClubId(id);
    setAnswers([]);
  }

  return (
    <FormScreen
      title={t('Move to a club')}
      subtitle={only ? games[0]?.name : undefined}
      parent="/games"
      submitLabel={t('Move {count, plural, one {# game} other {# games}}', { count: games.length })}
      error={progress.error}
      isBusy={progress.isBusy || !roster}
      onSubmit={submit}
    >
      {!useIsOnline() && (
        <Notice icon={WifiOff}>{t('Moving a game needs a connection. It stays on this device until then.')}</Notice>
      )}
      <Text tone="muted">{t('Every place, payment and correction goes with it. The club’s members will see it.')}</Text>
      <Chips label={t('Club')}>
        {clubs.map(({ id, name }) => (
          <Chip key={id} label={name} isChosen={id === clubId} onPress={() => choose(id)} />
        ))}
        {!clubs.some(({ id }) => id === newClubId) && (
          <Chip label={t('A new club')} isChosen={!known} onPress={() => choose(newClubId)} />
        )}
      </Chips>
      {!known && (
        <FormField
          control={control}
          name="name"
          label={t('The club’s name')}
          placeholder={usualName}
          maxLength={LIMITS.clubName.max}
        />
      )}
      {roster && names.length > 0 && (
        <NameMatches names={names} roster={roster} answers={answers} onAnswer={setAnswers} />
      )}
    </FormScreen>
  );
}
