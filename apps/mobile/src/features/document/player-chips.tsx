import { type Floor, playersStillIn } from '@poker/rules';
import { compareNames, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { matches } from '../../data';
import { Button, Chip, Chips, SearchField, Text } from '../../ui';
import { useDocument } from './document-context';

const SHOWN = 10;

interface Props {
  label: string;
  /** Likeliest first. The rest are found by name. */
  playerIds: string[];
  /** Given for choosing several. Without it, each player is a button. */
  chosen?: string[];
  onPick: (playerId: string) => void;
}

export function PlayerChips({ label, playerIds, chosen, onPick }: Props): ReactNode {
  const { nameOf } = useDocument();
  const [search, setSearch] = useState('');
  const found = playerIds.filter((id) => matches(nameOf(id), search)).slice(0, SHOWN);
  const shown = [...(chosen ?? []).filter((id) => !found.includes(id)), ...found];

  function tick(id: string): void {
    setSearch('');
    onPick(id);
  }

  return (
    <Chips label={label}>
      {shown.map((id) =>
        chosen ? (
          <Chip key={id} role="checkbox" label={nameOf(id)} isChosen={chosen.includes(id)} onPress={() => tick(id)} />
        ) : (
          <Button key={id} label={nameOf(id)} onPress={() => onPick(id)} />
        ),
      )}
      {found.length === 0 && <Text tone="muted">{t('Nobody matches.')}</Text>}
      {playerIds.length > SHOWN && (
        <View style={{ width: '100%' }}>
          <SearchField label={t('Find someone else')} value={search} onChange={setSearch} />
        </View>
      )}
    </Chips>
  );
}

/** Everyone still in, by name, with those at `playerId`'s table first. */
export function tableMatesFirst(floor: Floor, nameOf: (id: string) => string, playerId?: string): string[] {
  const tableNo = playerId && floor.players.get(playerId)?.seat?.tableNo;
  return playersStillIn(floor)
    .map(({ id, seat }) => ({ id, name: nameOf(id), isAway: Number(!tableNo || seat?.tableNo !== tableNo) }))
    .sort((a, b) => a.isAway - b.isAway || compareNames(a.name, b.name))
    .map(({ id }) => id);
}
