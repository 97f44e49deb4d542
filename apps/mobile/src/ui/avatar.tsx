import { initialsOf } from '@poker/rules';
import type { ReactNode } from 'react';
import { Image, View } from 'react-native';
import { Text } from './text';
import { FIXED } from './theme';

const GROUNDS = ['#6B4430', '#57326B', '#315468', '#306A58', '#6B3050', '#4C6830', '#3D4478'];

interface Props {
  name: string;
  size?: number;
  /** Shown in place of the initials. */
  uri?: string;
  /** A logo is shown whole, where a face fills the circle. */
  isLogo?: boolean;
}

export function Avatar({ name, size = 36, uri, isLogo }: Props): ReactNode {
  if (uri) {
    const frame = { width: size, height: size, borderRadius: size / (isLogo ? 5 : 2) };
    return <Image aria-hidden alt="" source={{ uri }} resizeMode={isLogo ? 'contain' : 'cover'} style={frame} />;
  }
  const hash = [...name].reduce((total, letter) => (total * 31 + (letter.codePointAt(0) ?? 0)) % 9973, 0);
  const circle = { width: size, height: size, borderRadius: size / 2, backgroundColor: GROUNDS[hash % GROUNDS.length] };
  return (
    <View aria-hidden style={[circle, { alignItems: 'center', justifyContent: 'center' }]}>
      <Text variant="strong" allowFontScaling={false} style={{ fontSize: size * 0.36, color: FIXED.onFelt.text }}>
        {initialsOf(name)}
      </Text>
    </View>
  );
}
