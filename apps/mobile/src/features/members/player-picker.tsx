import type { Player } from '@poker/contract';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { matches } from '../../data';
import { ListItem, SearchField, Text } from '../../ui';

const SUGGESTED = 20;

export function PlayerPicker<Listed extends Pick<Player, 'id' | 'name' | 'isGuest'>>({
  players,
  onPick,
}: {
  players: Listed[];
  onPick: (player: Listed) => void;
}): ReactNode {
  const [search, setSearch] = useState('');
  const found = players.filter(({ name }) => matches(name, search));
  return (
    <View>
      <SearchField label={t('Find them')} value={search} onChange={setSearch} />
      {found.slice(0, SUGGESTED).map((player) => (
        <ListItem
          key={player.id}
          title={player.name}
          detail={player.isGuest ? t('Guest') : undefined}
          onPress={() => onPick(player)}
        />
      ))}
      {(found.length === 0 || found.length > SUGGESTED) && (
        <Text tone="muted" style={{ paddingVertical: 12 }}>
          {found.length === 0 ? t('Nobody else was found.') : t('Type a name to find the others.')}
        </Text>
      )}
    </View>
  );
}
