import type { ReactNode } from 'react';
import { type TextStyle, useWindowDimensions } from 'react-native';
import { FONT, Text, type Tone } from '../../ui';

/** The board is drawn in hundredths of the widest 16:9 picture that fits, so a phone and a TV look alike. */
export function useDisplayUnit(): { unit: number; isUpright: boolean } {
  const { width, height } = useWindowDimensions();
  const isUpright = height > width;
  return { isUpright, unit: isUpright ? Math.min(width / 58, height / 112) : Math.min(width / 100, height / 54) };
}

interface WordsProps {
  size: number;
  tone?: Tone;
  weight?: keyof typeof FONT;
  style?: TextStyle;
  children: ReactNode;
}

export function Words({ size, tone, weight = 'semibold', style, children }: WordsProps): ReactNode {
  const { unit, isUpright } = useDisplayUnit();
  // On a phone held upright, the small print would be too small.
  const fontSize = size * unit * (isUpright && size < 2.2 ? 1.3 : 1);
  return (
    <Text
      tone={tone}
      allowFontScaling={false}
      numberOfLines={1}
      style={[{ fontFamily: FONT[weight], fontSize, lineHeight: fontSize * 1.25 }, style]}
    >
      {children}
    </Text>
  );
}
