import type { Entry } from '@poker/contract';
import { drawAll, LIMITS, plainName } from '@poker/rules';
import { sortedByName, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { matches, newId, singleSpaced } from '../../../data';
import { Button, EmptyState, hasKeyboard, SearchField, Text } from '../../../ui';
import { UserPlus, Users } from '../../../ui/icons';
import { type Person, useDocument, useIsOnDevice, useKnockOut } from '../../document';
import { useOpenDeal } from '../cash/deal-sheet';
import { RowButton } from '../row-button';
import { type Group, TabList, type TabProps } from '../tab-list';
import { useDraw } from '../tables/use-draw';
import { useAreEntriesOpen } from '../use-entries-open';
import { PlayerRow } from './player-row';
import { useTimesPlayed } from './use-times-played';

type Listed = Person & { entry: Entry | undefined };

/** From here on a deal is offered beside the players. Under Cash it always is. */
const FEW_ENOUGH_TO_TALK = 4;

export function PlayersTab({ top, searchRef }: TabProps): ReactNode {
  const { tournament, floor, people, act } = useDocument();
  const [search, setSearch] = useState('');
  const isOpen = useAreEntriesOpen();
  const isOnDevice = useIsOnDevice(tournament.id);
  const timesPlayed = useTimesPlayed();
  const knockOut = useKnockOut();
  const name = singleSpaced(search);

  const entries = new Map(tournament.entries.map((entry) => [entry.playerId, entry]));
  const found = sortedByName([...people.values()].filter((person) => matches(person.name, name))).map((person) => ({
    ...person,
    entry: entries.get(person.id),
  }));
  const inState = (...states: Entry['state'][]): Listed[] =>
    found.filter(({ entry }) => states.includes(entry?.state ?? 'unregistered'));

  const registered = inState('registered');
  const checkInAll = () => act(registered.map(({ id }) => ({ type: 'checkIn', playerId: id })));
  const expected: Group<Listed>[] = [
    {
      title: t('Registered'),
      items: registered,
      action: !name && <RowButton label={t('Check in all')} onPress={checkInAll} />,
    },
    { title: t('Waitlist'), items: inState('waitlisted').sort(by('waitlistPos')) },
  ];
  const { alternates = [] } = tournament;
  const playing = [
    {
      title: t('Playing'),
      items: inState('checkedIn').filter(({ id }) => !alternates.includes(id)),
      action: <DrawOrDeal />,
    },
    { title: t('Alternates'), items: alternates.flatMap((id) => found.find((person) => person.id === id) ?? []) },
  ];
  const out = [
    { title: floor.ending ? t('Result') : t('Out'), items: inState('eliminated', 'finished').sort(by('place')) },
  ];
  const likeliestFirst = inState('unregistered').sort((a, b) => timesPlayed(b) - timesPlayed(a));
  const others = [
    { title: t('Regulars'), items: likeliestFirst.filter((person) => timesPlayed(person) > 0) },
    { title: t('Others in the club'), items: likeliestFirst.filter((person) => timesPlayed(person) === 0) },
  ];
  const inOrder =
    tournament.status === 'scheduled' ? [expected, playing, out, others] : [playing, expected, out, others];
  const groups = (isOpen ? inOrder : [playing, out]).flat();

  async function addGuest(): Promise<void> {
    const guest = { id: newId(), name };
    if (await act({ type: 'checkIn', playerId: guest.id }, guest)) setSearch('');
  }

  const isKnown = name !== '' && found.some((person) => plainName(person.name) === plainName(name));
  return (
    <TabList
      header={
        <>
          {/* Searching makes room for the results above the keyboard. */}
          {(!search || hasKeyboard()) && top}
          <SearchField
            ref={searchRef}
            label={t('Find or add a player')}
            value={search}
            maxLength={LIMITS.guestName.max}
            onChange={setSearch}
            onSubmit={() => isOpen && name !== '' && found.length === 0 && addGuest()}
          />
        </>
      }
      groups={groups}
      keyOf={({ id }) => id}
      renderItem={(person) => (
        <PlayerRow person={person} entry={person.entry} knockOut={knockOut} onActed={() => setSearch('')} />
      )}
      footer={
        <>
          {isOpen && name !== '' && (
            <Button
              label={
                isKnown ? t('Check in another {name} as a guest', { name }) : t('Check in {name} as a guest', { name })
              }
              icon={UserPlus}
              onPress={addGuest}
            />
          )}
          {isOpen && !name && floor.players.size === 0 && registered.length === 0 && (
            <EmptyState
              icon={Users}
              title={t('Nobody is checked in')}
              message={
                isOnDevice
                  ? t('Type a name to add a player, or just use the clock.')
                  : t('Type a name to add a guest, or scan a pass.')
              }
            />
          )}
          {!isOpen && !floor.ending && (
            <Text tone="muted" style={{ textAlign: 'center' }}>
              {t('Entries are closed.')}
            </Text>
          )}
        </>
      }
    />
  );
}

/** Beside the heading, since a prompt would push the list down under a thumb that is checking people in. */
function DrawOrDeal(): ReactNode {
  const { floor } = useDocument();
  const openDeal = useOpenDeal();
  const draw = useDraw();
  if (openDeal && floor.playersLeft <= FEW_ENOUGH_TO_TALK)
    return <RowButton label={t('Make a deal')} onPress={openDeal} />;
  if (floor.ending || floor.occupants.size > 0) return null;
  return <RowButton label={t('Draw seats')} onPress={() => draw(drawAll(floor, Math.random))} />;
}

const by =
  (field: 'place' | 'waitlistPos') =>
  (a: Listed, b: Listed): number =>
    (a.entry?.[field] ?? 0) - (b.entry?.[field] ?? 0);
