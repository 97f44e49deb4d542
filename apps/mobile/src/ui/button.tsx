import type { ReactNode, Ref } from 'react';
import {
  ActivityIndicator,
  Platform,
  Pressable,
  type PressableProps,
  StyleSheet,
  type View,
  type ViewStyle,
} from 'react-native';
import type { LucideIcon } from './icons';
import { noteTap } from './tap-shield';
import { Text } from './text';
import { FIXED, TOUCH_SIZE, useColors } from './theme';

/** The keys that press each role, where react-native-web does not see to it. */
// not-words: names of keys
const MISSING_KEYS: Partial<Record<string, string>> = { link: 'Enter', radio: ' ', checkbox: ' ', tab: ' ' };

interface TouchableProps extends Omit<PressableProps, 'style' | 'onPress'> {
  ref?: Ref<View>;
  style?: ViewStyle;
  onPress: () => unknown;
}

/** Anything that can be tapped. It dims while pressed or disabled. */
export function Touchable({ style, onPress, role = 'button', ...props }: TouchableProps): ReactNode {
  function onKeyDown(event: KeyboardEvent): void {
    if (event.key !== MISSING_KEYS[role] || event.repeat || props.disabled) return;
    event.preventDefault();
    onPress();
  }
  return (
    <Pressable
      {...props}
      {...(Platform.OS === 'web' && { onKeyDown })}
      role={role}
      onPress={(event) => {
        noteTap(event);
        onPress();
      }}
      style={({ pressed }) => [style, (pressed || props.disabled) && { opacity: 0.55 }]}
    />
  );
}

interface ButtonProps {
  label: string;
  /** What a screen reader says, when the label is too short to stand alone. */
  name?: string;
  onPress: () => void;
  variant?: 'primary' | 'secondary' | 'quiet' | 'danger';
  icon?: LucideIcon;
  isBusy?: boolean;
  disabled?: boolean;
}

export function Button({
  label,
  name = label,
  onPress,
  variant = 'secondary',
  icon: Icon,
  isBusy,
  disabled,
}: ButtonProps): ReactNode {
  const colors = useColors();
  const [backgroundColor, color] = {
    primary: [FIXED.brass, FIXED.onBrass],
    secondary: [colors.raised, colors.text],
    quiet: ['transparent', colors.accent],
    danger: [colors.raised, colors.bad],
  }[variant];
  return (
    <Touchable
      aria-label={name}
      aria-busy={isBusy}
      disabled={disabled || isBusy}
      onPress={onPress}
      style={{ ...styles.button, backgroundColor }}
    >
      {isBusy ? <ActivityIndicator aria-hidden color={color} /> : Icon && <Icon size={18} color={color} />}
      <Text variant="strong" style={{ color, flexShrink: 1, textAlign: 'center' }}>
        {label}
      </Text>
    </Touchable>
  );
}

export function IconButton({
  label,
  icon: Icon,
  onPress,
}: Required<Pick<ButtonProps, 'label' | 'icon' | 'onPress'>>): ReactNode {
  return (
    <Touchable aria-label={label} onPress={onPress} style={styles.icon}>
      <Icon size={22} color={useColors().text} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: 48,
    paddingHorizontal: 14,
    paddingVertical: 6,
    borderRadius: 14,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 8,
  },
  icon: { width: TOUCH_SIZE, height: TOUCH_SIZE, alignItems: 'center', justifyContent: 'center' },
});
