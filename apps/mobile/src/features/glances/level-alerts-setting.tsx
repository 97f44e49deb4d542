import { t } from '@poker/words';
import AsyncStorage from '@react-native-async-storage/async-storage';
import type { ReactNode } from 'react';
import { create } from 'zustand';
import { createJSONStorage, persist } from 'zustand/middleware';
import { openExactAlarmSettings } from '../../device/level-alerts';
import { askPushPermission } from '../../device/push';
import { List, ListItem, SwitchItem } from '../../ui';
import { syncPush, usePush } from '../notifications';

/** The device's choice, not the account's: a spare tablet need not ring. */
export const useLevelAlerts = create(
  persist(() => ({ isOn: false }), { name: 'poker.levelAlerts', storage: createJSONStorage(() => AsyncStorage) }),
);

async function choose(isOn: boolean): Promise<void> {
  useLevelAlerts.setState({ isOn });
  if (isOn) await askPushPermission().then(syncPush);
}

export function LevelAlertsSetting(): ReactNode {
  const isOn = useLevelAlerts((setting) => setting.isOn);
  const isSilenced = usePush((push) => push.permission !== 'granted') && isOn;
  return (
    <List>
      <SwitchItem
        title={t('Level alerts')}
        detail={
          isSilenced
            ? t('Nothing rings until notifications are allowed on this phone.')
            : t('This phone rings as the blinds go up. If it misses a pause, opening the app puts it right.')
        }
        isOn={isOn}
        onChange={choose}
      />
      {isOn && openExactAlarmSettings && (
        <ListItem
          title={t('Allow exact alarms')}
          detail={t('Otherwise Android may ring a few minutes late.')}
          onPress={openExactAlarmSettings}
        />
      )}
    </List>
  );
}
