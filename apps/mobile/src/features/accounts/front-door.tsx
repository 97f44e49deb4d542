import type { ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { FIXED, Screen, Text } from '../../ui';
import { Spade } from '../../ui/icons';
import { LanguagePicker } from './language';

/** The frame of the screens that come before signing in. */
export function FrontDoor({ line, children }: { line: string; children: ReactNode }): ReactNode {
  // Not centred, or it would jump as the steps change height.
  const paddingTop = Math.max(16, (useWindowDimensions().height - 720) / 2);
  return (
    <Screen>
      <View style={{ gap: 16, width: '100%', maxWidth: 400, alignSelf: 'center', paddingTop }}>
        <Brand line={line} />
        {children}
        <LanguagePicker />
      </View>
    </Screen>
  );
}

function Brand({ line }: { line: string }): ReactNode {
  return (
    <View style={{ alignItems: 'center', gap: 8, marginBottom: 4 }}>
      <View
        style={{
          padding: 20,
          borderRadius: 48,
          borderWidth: 6,
          borderStyle: 'dashed',
          borderColor: FIXED.brass,
          backgroundColor: FIXED.felt[0],
        }}
      >
        <Spade size={36} color={FIXED.brass} fill={FIXED.brass} />
      </View>
      <Text role="heading" variant="title">
        Poker Companion
      </Text>
      <Text tone="muted" style={{ textAlign: 'center' }}>
        {line}
      </Text>
    </View>
  );
}
