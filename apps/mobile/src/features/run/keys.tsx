import { playsOf } from '@poker/rules';
import { t } from '@poker/words';
import { useFocusEffect } from 'expo-router';
import { type ReactNode, useCallback, useRef } from 'react';
import { View } from 'react-native';
import { listenForShortcuts, type Shortcuts } from '../../device/shortcuts';
import { ListItem, Pill, showToast } from '../../ui';
import { useClockCommands, useDocument } from '../document';

/** A laptop's keys, while the run screen is in front. */
export function useKeys(search: () => void): void {
  const { ledger, tournament, act } = useDocument();
  const { toggle, step } = useClockCommands();

  function undo(): void {
    const [last] = playsOf(ledger.log)
      .slice(1)
      .flatMap(({ reports }) => reports)
      .filter(({ actorId }) => (actorId ?? '') === tournament.me.playerId)
      .sort((a, b) => b.source.seq - a.source.seq);
    if (last) void act({ type: 'undo', actionId: last.id });
    else showToast(t('You have recorded nothing to undo.'));
  }

  const shortcuts = useRef<Shortcuts>({});
  shortcuts.current = { p: toggle, n: () => step(1), '/': search, 'mod+z': undo };
  useFocusEffect(useCallback(() => listenForShortcuts(() => shortcuts.current), []));
}

export function KeysSheet(): ReactNode {
  const keys: [string, string][] = [
    [t('Start, pause or resume'), 'P'],
    [t('Next level'), 'N'],
    [t('Find or add a player'), '/'],
    [t('Undo what you last recorded'), t('Ctrl or ⌘, with Z')],
  ];
  return (
    <View>
      {keys.map(([title, key]) => (
        <ListItem key={key} title={title} trailing={<Pill tone="accent" label={key} />} />
      ))}
    </View>
  );
}
