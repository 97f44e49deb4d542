import { CHIP_FACES, type ChipColour } from '@poker/rules';
import type { ReactNode } from 'react';
import Svg, { Circle } from 'react-native-svg';
import { useColors } from '../../ui';

export function ChipDisc({ colour, size = 32 }: { colour: ChipColour; size?: number }): ReactNode {
  const { face, ink } = CHIP_FACES[colour];
  const round = { cx: 16, cy: 16, fill: 'none' };
  return (
    <Svg aria-hidden width={size} height={size} viewBox="0 0 32 32">
      <Circle {...round} r={15.5} fill={face} stroke={useColors().muted} strokeWidth={0.75} />
      <Circle {...round} r={13.2} stroke={ink} strokeWidth={3.6} strokeDasharray={[4.6, 9.22]} />
      <Circle {...round} r={8.5} stroke={ink} strokeWidth={0.8} opacity={0.7} />
    </Svg>
  );
}
