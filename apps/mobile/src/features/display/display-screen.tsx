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
import { Board } from './board';
import { SoundButton } from './sound-button';
import { Ticker } from './ticker';

export function DisplayScreen(): ReactNode {
  const { tournamentId } = useLocalSearchParams<{ tournamentId: string }>();
  const close = (): void => goBack(`/tournaments/${tournamentId}/clock`);
  useEffect(() => holdScreen(true), []);
  return (
    <LoadedScreen title={t('Display')} query={useTournamentView(tournamentId)}>
      {(night) => (
        <View style={{ flex: 1 }}>
          <StatusBar hidden />
          <Board
            night={night}
            onClose={close}
            footer={
              <Ticker moves={night.entries}>
                <SoundButton night={night} />
                <IconButton label={t('Close')} icon={X} onPress={close} />
              </Ticker>
            }
          />
        </View>
      )}
    </LoadedScreen>
  );
}
