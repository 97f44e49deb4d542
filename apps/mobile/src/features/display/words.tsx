import { DISPLAY_COLOURS, DISPLAY_INKS, type DisplayColour } from '@poker/rules';
import { scaleToFit } from '@poker/words/display';
import { createContext, type ReactNode, use } from 'react';
import { Text, type TextProps, useWindowDimensions } from 'react-native';
import { FONT } from '../../ui';

export const Colour = createContext<DisplayColour>('green');

type Palette = typeof DISPLAY_INKS & (typeof DISPLAY_COLOURS)[DisplayColour];

/** `rem` is the TV page's unit, a fiftieth of the widest 16:9 picture that fits, so that the two look alike. */
export function useCanvas(): { rem: number; isUpright: boolean; palette: Palette } {
  const { width, height } = useWindowDimensions();
  const isUpright = height > width;
  const rem = isUpright ? Math.min(width / 29, height / 50) : Math.min(width / 50, height / 28.2);
  return { isUpright, rem, palette: { ...DISPLAY_INKS, ...DISPLAY_COLOURS[use(Colour)] } };
}

interface Props extends TextProps {
  /** In rems. */
  size: number;
  ink?: keyof Palette;
  weight?: keyof typeof FONT;
  /** It shrinks rather than take more room than this many characters. */
  fits?: number;
  children: string;
}

export function Words({ size, ink = 'text', weight = 'semibold', fits, style, children, ...props }: Props): ReactNode {
  const { rem, palette } = useCanvas();
  const fontSize = size * rem * (fits ? scaleToFit(children, fits) : 1);
  const lineHeight = fontSize * (size > 5 ? 1.1 : 1.25);
  return (
    <Text
      allowFontScaling={false}
      numberOfLines={1}
      {...props}
      style={[
        { fontFamily: FONT[weight], fontSize, lineHeight, color: palette[ink], fontVariant: ['tabular-nums'] },
        style,
      ]}
    >
      {children}
    </Text>
  );
}

export const Label = ({ style, ...props }: Props): ReactNode => (
  <Words ink="muted" {...props} style={[{ textTransform: 'uppercase', letterSpacing: 1 }, style]} />
);
