import {
  AppleAuthenticationButton,
  AppleAuthenticationButtonStyle,
  AppleAuthenticationButtonType,
} from 'expo-apple-authentication';
import type { ReactNode } from 'react';
import { useColorScheme } from 'react-native';

/** Drawn by the system, as App Review requires, and no smaller than the other ways to sign in. */
export function AppleSignInButton({ onPress }: { onPress: () => void }): ReactNode {
  const { BLACK, WHITE } = AppleAuthenticationButtonStyle;
  return (
    <AppleAuthenticationButton
      buttonType={AppleAuthenticationButtonType.CONTINUE}
      buttonStyle={useColorScheme() === 'light' ? BLACK : WHITE}
      cornerRadius={14}
      style={{ height: 48 }}
      onPress={onPress}
    />
  );
}
