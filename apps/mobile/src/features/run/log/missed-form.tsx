import type { Guest } from '@poker/client';
import { hasKnockout, LIMITS, type MissedKind, missedChanges, missedKindsOf, type When } from '@poker/rules';
import { compareNames, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { matches, newId, singleSpaced } from '../../../data';
import { Button, Chip, Chips, SearchField, Text, toggled } from '../../../ui';
import { UserPlus } from '../../../ui/icons';
import { PlayerChips, useDocument } from '../../document';
import { byName } from '../by-name';
import { Proposal, type Propose, previewLabel } from './proposal';
import { WhenPicker } from './when-picker';

const SHOWN = 10;

/** For a payment, a knockout or a whole player that nobody recorded at the time. */
export function MissedForm(): ReactNode {
  const [player, setPlayer] = useState<Guest | null>(null);
  if (!player) return <WhoWasMissed onPick={setPlayer} />;
  return <Proposal>{(propose) => <WhatWasMissed player={player} propose={propose} />}</Proposal>;
}

function WhoWasMissed({ onPick }: { onPick: (player: Guest) => void }): ReactNode {
  const { people, floor } = useDocument();
  const [search, setSearch] = useState('');
  const name = singleSpaced(search);
  const isAway = ({ id }: Guest): number => Number(!floor.players.has(id));
  const found = [...people.values()]
    .filter((person) => matches(person.name, name))
    .sort((a, b) => isAway(a) - isAway(b) || compareNames(a.name, b.name));
  return (
    <>
      <SearchField
        label={t('Find or add a player')}
        value={search}
        maxLength={LIMITS.guestName.max}
        onChange={setSearch}
      />
      <Chips label={t('Who it happened to')}>
        {found.slice(0, SHOWN).map((person) => (
          <Button key={person.id} label={person.name} onPress={() => onPick(person)} />
        ))}
      </Chips>
      {name !== '' && found.length === 0 && (
        <Button
          label={t('Add {name} as a guest', { name })}
          icon={UserPlus}
          onPress={() => onPick({ id: newId(), name })}
        />
      )}
    </>
  );
}

function WhatWasMissed({ player, propose }: { player: Guest; propose: Propose }): ReactNode {
  const { ledger, floor, people, nameOf } = useDocument();
  const kinds = missedKindsOf(floor, player.id);
  const [kind, setKind] = useState(kinds[0] as MissedKind);
  const [when, setWhen] = useState<When | null>(null);
  const [by, setBy] = useState<string[]>([]);
  const others = [...floor.players.keys()].filter((id) => id !== player.id).sort(byName(nameOf));
  const isOut = Boolean(floor.players.get(player.id)?.out);
  const isReEntry = floor.settings.rebuy?.isReEntry;
  const labels: Record<MissedKind, string> = {
    checkIn: t('Checked in'),
    played: t('Played and went out'),
    return: isReEntry ? t('Re-entered') : t('Rebought and is back in'),
    playedOn: isReEntry ? t('Re-entered and went out again') : t('Rebought and went out again'),
    knockout: isOut ? t('Went out at another time') : t('Went out'),
    comeback: isReEntry ? t('Went out and re-entered') : t('Went out and rebought'),
    rebuy: isOut ? t('Rebought while still in') : t('Rebought'),
    addOn: t('Added on'),
  };

  function submit(): void {
    const changes = missedChanges(ledger, { kind, playerId: player.id, when: when ?? {}, by }, newId);
    propose(changes, people.has(player.id) ? undefined : player);
  }

  return (
    <>
      <Text variant="strong">{player.name}</Text>
      <Chips label={t('What happened')}>
        {kinds.map((one) => (
          <Chip key={one} label={labels[one]} isChosen={one === kind} onPress={() => setKind(one)} />
        ))}
      </Chips>
      {hasKnockout(kind) && (
        <>
          <WhenPicker playerIds={[player.id]} onChange={setWhen} />
          <PlayerChips
            label={t('Knocked out by, if you know')}
            playerIds={others}
            chosen={by}
            onPick={(id) => setBy(toggled(by, id))}
          />
        </>
      )}
      <Button label={previewLabel()} variant="primary" disabled={hasKnockout(kind) && !when} onPress={submit} />
    </>
  );
}
