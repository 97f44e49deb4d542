import type { Tournament } from '@poker/contract';
import { boardOf, msUntilTick, withoutPrizes } from '@poker/rules';
import { compareNames, t } from '@poker/words';
import { wordDisplay } from '@poker/words/display';
import { useLocalSearchParams } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { type ReactNode, useEffect, useMemo } from 'react';
import { LoadedScreen, serverNow, useIsOnline } from '../../data';
import { holdScreen } from '../../device/room-screen';
import { goBack, IconButton } from '../../ui';
import { X } from '../../ui/icons';
import { useNow } from '../clock';
import { useIsOnDevice, useTournamentView } from '../document';
import { Display } from './display';
import { SoundButton } from './sound-button';
import { useRoom } from './use-room';

export function DisplayScreen(): ReactNode {
  const { tournamentId } = useLocalSearchParams<{ tournamentId: string }>();
  useEffect(holdScreen, []);
  return (
    <LoadedScreen title={t('Display')} query={useTournamentView(tournamentId)}>
      {(tournament) => <Showing tournament={tournament} />}
    </LoadedScreen>
  );
}

function Showing({ tournament }: { tournament: Tournament }): ReactNode {
  const whole = useMemo(() => boardOf(tournament, serverNow(), compareNames), [tournament]);
  const room = useRoom(tournament);
  const board = room.look.showsPrizes ? whole : withoutPrizes(whole);
  // It changes once a second, as the countdown does.
  useNow((nowMs) => nowMs + msUntilTick(board, nowMs));
  const nowMs = serverNow();
  const isStale = ![useIsOnline(), useIsOnDevice(tournament.id)].some(Boolean);
  const close = (): void => goBack(`/tournaments/${tournament.id}/clock`);
  return (
    <Display view={wordDisplay({ board, room, nowMs, isStale })} room={room} onClose={close}>
      <StatusBar hidden />
      <SoundButton board={board} sound={room.look.sound} nowMs={nowMs} />
      <IconButton label={t('Close')} icon={X} onPress={close} />
    </Display>
  );
}
