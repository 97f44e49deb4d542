import type { ChipColour } from '@poker/rules';
import type { ReactNode } from 'react';
import Svg, { Circle } from 'react-native-svg';
import { useColors } from '../../ui';

const CLAY: Record<ChipColour, string> = {
  white: '#F4F1E8',
  red: '#C9372C',
  blue: '#2563B8',
  green: '#1F8A4C',
  black: '#1B1B1F',
  purple: '#6F42B0',
  yellow: '#EBC334',
  orange: '#E67A22',
  pink: '#EC8FB5',
  brown: '#7A4E2D',
  grey: '#8A9096',
};

export function ChipDisc({ colour, size = 32 }: { colour: ChipColour; size?: number }): ReactNode {
  const marks = colour === 'white' || colour === 'yellow' ? CLAY.black : CLAY.white;
  const round = { cx: 16, cy: 16, fill: 'none' };
  return (
    <Svg aria-hidden width={size} height={size} viewBox="0 0 32 32">
      <Circle {...round} r={15.5} fill={CLAY[colour]} stroke={useColors().muted} strokeWidth={0.75} />
      <Circle {...round} r={13.2} stroke={marks} strokeWidth={3.6} strokeDasharray={[4.6, 9.22]} />
      <Circle {...round} r={8.5} stroke={marks} strokeWidth={0.8} opacity={0.7} />
    </Svg>
  );
}
