import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Text } from './text';
import { FIXED } from './theme';

const GROUNDS = ['#6B4430', '#57326B', '#315468', '#306A58', '#6B3050', '#4C6830', '#3D4478'];

export function Avatar({ name, size = 36 }: { name: string; size?: number }): ReactNode {
  const initials = name.split(/\s+\(?/, 2).map(([first]) => first);
  const hash = [...name].reduce((total, letter) => (total * 31 + (letter.codePointAt(0) ?? 0)) % 9973, 0);
  const circle = { width: size, height: size, borderRadius: size / 2, backgroundColor: GROUNDS[hash % GROUNDS.length] };
  return (
    <View aria-hidden style={[circle, { alignItems: 'center', justifyContent: 'center' }]}>
      <Text variant="strong" allowFontScaling={false} style={{ fontSize: size * 0.36, color: FIXED.onFelt.text }}>
        {initials.join('').toUpperCase()}
      </Text>
    </View>
  );
}
