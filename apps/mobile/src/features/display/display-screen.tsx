import { t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { type ReactNode, useEffect } from 'react';
import { View } from 'react-native';
import { LoadedScreen } from '../../data';
import { holdScreen } from '../../device/room-screen';
import { goBack, IconButton } from '../../ui';
import { X } from '../../ui/icons';
import { useTournamentView } from '../document';
import { Display } from './display';
import { SoundButton } from './sound-button';
import { Ticker } from './ticker';

export function DisplayScreen(): ReactNode {
  const { tournamentId } = useLocalSearchParams<{ tournamentId: string }>();
  const close = (): void => goBack(`/tournaments/${tournamentId}/clock`);
  useEffect(() => holdScreen(true), []);
  return (
    <LoadedScreen title={t('Display')} query={useTournamentView(tournamentId)}>
      {(tournament) => (
        <View style={{ flex: 1 }}>
          <StatusBar hidden />
          <Display
            tournament={tournament}
            onClose={close}
            footer={
              <Ticker moves={tournament.entries}>
                <SoundButton tournament={tournament} />
                <IconButton label={t('Close')} icon={X} onPress={close} />
              </Ticker>
            }
          />
        </View>
      )}
    </LoadedScreen>
  );
}
