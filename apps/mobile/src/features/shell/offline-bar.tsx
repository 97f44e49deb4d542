import { describeMismatch, t } from '@poker/words';
import { useGlobalSearchParams, useSegments } from 'expo-router';
import type { ReactNode } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useConnection } from '../../data';
import { useKeyboardHeight } from '../../device/keyboard';
import { Row, Text, useColors } from '../../ui';
import { CircleAlert, WifiOff } from '../../ui/icons';
import { useIsOnDevice } from '../document';

function useNeedsServer(): boolean {
  const [first = ''] = useSegments() as string[];
  const isOwnGame = useIsOnDevice(useGlobalSearchParams<{ tournamentId?: string }>().tournamentId ?? '');
  return !isOwnGame && !['welcome', 'quick-game', 'games'].includes(first);
}

export function OfflineBar(): ReactNode {
  const colors = useColors();
  const { top } = useSafeAreaInsets();
  // A screen makes room for the keyboard as if it began at the top, so nothing may push it down then.
  const isTyping = useKeyboardHeight() > 0;
  const { isOnline, mismatch } = useConnection();
  const needsServer = useNeedsServer();
  if (isOnline || isTyping || !needsServer) return null;
  const Icon = mismatch ? CircleAlert : WifiOff;
  // The screen below keeps clear of the notch too, and the bar lies over that gap.
  const overNotch = { paddingTop: top + 6, marginBottom: -top, zIndex: 1 };
  return (
    <Row
      role="status"
      style={{ justifyContent: 'center', gap: 8, padding: 6, ...overNotch, backgroundColor: colors.raised }}
    >
      <Icon size={16} color={colors.bad} />
      <Text variant="strong" style={{ flexShrink: 1 }}>
        {mismatch ? `${describeMismatch(mismatch)} ${t('Unsent actions are kept.')}` : t('Offline')}
      </Text>
    </Row>
  );
}
