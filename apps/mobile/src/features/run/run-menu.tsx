import { hasRole, prizeLines } from '@poker/rules';
import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { openBeside } from '../../device/second-window';
import { IconButton, ListItem } from '../../ui';
import { AppWindow, Ellipsis, Info, Lock, Maximize, Megaphone, Pencil, ScanLine, Trophy, Tv } from '../../ui/icons';
import { ChatButton } from '../chat';
import { Payouts } from '../clock';
import { DeviceGameOptions } from '../device-games/later';
import { useDocument, useIsOnDevice } from '../document';
import { ShowOnTv } from '../screens';
import { AnnounceForm } from './announce-form';
import { BigNightOptions } from './big-night-options';
import { useAreEntriesOpen } from './use-entries-open';

/** The icons at the top of the run screen. */
export function RunMenu(): ReactNode {
  const { tournament, open } = useDocument();
  const { id, clubId, name } = tournament;
  const isInClub = !useIsOnDevice(id);
  const scan = (): void => router.push(`/clubs/${clubId}/scan?tournamentId=${id}`);
  return (
    <>
      {useAreEntriesOpen() && isInClub && <IconButton label={t('Scan passes')} icon={ScanLine} onPress={scan} />}
      {isInClub && <ChatButton tournamentId={id} />}
      <IconButton label={t('Tournament options')} icon={Ellipsis} onPress={() => open(name, <Options />)} />
    </>
  );
}

function Options(): ReactNode {
  const { tournament, money, act, open, close } = useDocument();
  const { id, clubId, prizePool, playerCount, status } = tournament;
  const isInClub = !useIsOnDevice(id);
  const isStaff = hasRole(tournament.me.role, 'staff');
  const goTo = (screen: string) => (): void => router.push(`/tournaments/${id}${screen}`);
  function showBeside(): void {
    openBeside?.('display');
    close();
  }
  return (
    <View>
      <ListItem
        role="link"
        icon={Maximize}
        title={t('Display')}
        detail={t('A big clock on this screen')}
        onPress={goTo('/display')}
      />
      {openBeside && (
        <ListItem
          icon={AppWindow}
          title={t('Display in a second window')}
          detail={t('To drag onto a TV or a projector')}
          onPress={showBeside}
        />
      )}
      {isInClub && isStaff && (
        <ListItem
          icon={Tv}
          title={t('Show on a TV')}
          onPress={() => open(t('Show on a TV'), <ShowOnTv clubId={clubId} tournamentId={id} onPaired={close} />)}
        />
      )}
      {status !== 'cancelled' && (
        <ListItem icon={Megaphone} title={t('Announce')} onPress={() => open(t('Announce'), <AnnounceForm />)} />
      )}
      {prizeLines(tournament).length > 0 && status !== 'cancelled' && (
        <ListItem
          icon={Trophy}
          title={t('Prizes')}
          detail={prizePool > 0 ? t('{amount} in the pool', { amount: money(prizePool) }) : undefined}
          onPress={() => open(t('Prizes'), <Prizes />)}
        />
      )}
      {isStaff && (
        <ListItem
          role="link"
          icon={Pencil}
          title={t('Edit')}
          detail={t('Blinds, payouts and rebuys')}
          onPress={goTo('/edit')}
        />
      )}
      <BigNightOptions />
      {isInClub && <ListItem role="link" icon={Info} title={t('Tournament details')} onPress={goTo('')} />}
      {useAreEntriesOpen() && playerCount > 1 && (
        <ListItem
          icon={Lock}
          title={t('Close entries')}
          detail={t('No more check-ins, rebuys or add-ons')}
          trailing={false}
          onPress={() => act({ type: 'closeEntries' })}
        />
      )}
      {!isInClub && <DeviceGameOptions />}
    </View>
  );
}

function Prizes(): ReactNode {
  return (
    <View style={{ marginHorizontal: -16 }}>
      <Payouts tournament={useDocument().tournament} />
    </View>
  );
}
