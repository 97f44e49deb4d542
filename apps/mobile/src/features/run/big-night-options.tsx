import { hasRole, tablesOf } from '@poker/rules';
import { settingLabel, t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { hasKeyboard, ListItem } from '../../ui';
import { Armchair, ClipboardPaste, Coins, Hand, Keyboard, Layers, Plus, Printer, UserCog } from '../../ui/icons';
import { ChipPlan } from '../chips';
import { useDocument, useIsOnDevice } from '../document';
import { CountSheet } from './chips/count-sheet';
import { HelpersSheet } from './helpers-sheet';
import { KeysSheet } from './keys';
import { BonusChips } from './players/bonus-chips';
import { PasteRoster } from './players/paste-roster';
import { PrintSheet } from './print/print-sheet';
import { RoomSheet } from './tables/room-sheet';
import { useAreEntriesOpen } from './use-entries-open';

/** What only some nights need. A plain one has it all behind one row. */
export function BigNightOptions(): ReactNode {
  const { tournament, settings, open } = useDocument();
  if (settings.tableCount || settings.chipSet || tournament.me.role === 'helper') return <Options />;
  const title = t('Tables, chips and paper');
  return (
    <ListItem
      icon={Layers}
      title={title}
      detail={t('And more for a big night')}
      onPress={() =>
        open(
          title,
          <View>
            <Options />
          </View>,
        )
      }
    />
  );
}

/** Each is offered while it applies. */
function Options(): ReactNode {
  const { tournament, floor, settings, act, open } = useDocument();
  const isOpen = useAreEntriesOpen();
  const isInClub = !useIsOnDevice(tournament.id);
  const isUnderWay = !floor.ending && floor.clock.state !== 'ready';
  const sheet = (title: string, content: ReactNode): { title: string; onPress: () => void } => ({
    title,
    onPress: () => open(title, content),
  });
  return (
    <>
      {isOpen && <ListItem icon={ClipboardPaste} {...sheet(t('Paste a list of players'), <PasteRoster />)} />}
      {!floor.ending && (
        <ListItem
          icon={Armchair}
          detail={t('Alternates, and the order of breaking')}
          {...sheet(settingLabel('tableCount'), <RoomSheet />)}
        />
      )}
      {isUnderWay && !floor.handForHand && tablesOf(floor).length > 1 && (
        <ListItem
          icon={Hand}
          title={t('Hand for hand')}
          trailing={false}
          onPress={() => act({ type: 'handForHand' })}
        />
      )}
      {isUnderWay && floor.playersLeft > 1 && <ListItem icon={Coins} {...sheet(t('Count chips'), <CountSheet />)} />}
      {!floor.ending && floor.taken.chips > 0 && (
        <ListItem icon={Plus} {...sheet(t('Give extra chips'), <BonusChips />)} />
      )}
      {!floor.ending && settings.chipSet && (
        <ListItem icon={Layers} {...sheet(t('Stacks and colour-ups'), <Stacks />)} />
      )}
      <ListItem icon={Printer} {...sheet(t('Print or save as PDF'), <PrintSheet />)} />
      {isInClub && hasRole(tournament.me.role, 'staff') && (
        <ListItem icon={UserCog} {...sheet(t('Helpers'), <HelpersSheet />)} />
      )}
      {hasKeyboard() && <ListItem icon={Keyboard} {...sheet(t('Keyboard shortcuts'), <KeysSheet />)} />}
    </>
  );
}

/** For a full field, as the form showed it, so that a late entry gets the same chips as the first. */
function Stacks(): ReactNode {
  const { settings, tournament } = useDocument();
  const players = useIsOnDevice(tournament.id)
    ? tournament.entryCount
    : Math.max(settings.capacity, tournament.entryCount);
  return <ChipPlan settings={settings} startingChips={settings.startingChips} players={players} />;
}
