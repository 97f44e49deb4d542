import type { Tournament } from '@poker/contract';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { FIXED, Text, useColors } from '../../ui';
import { Countdown } from './countdown';
import { type Timed, useShareLeft } from './use-clock';
import type { LevelText } from './use-level';

const STROKE = 10;

export function ClockRing({ tournament, level }: { tournament: Tournament; level: LevelText }): ReactNode {
  const size = Math.min(284, useWindowDimensions().width - 48);
  const blinds = level.blinds ?? t('Break');
  return (
    <View style={{ width: size, height: size, alignSelf: 'center', alignItems: 'center', justifyContent: 'center' }}>
      <Arc timed={tournament} size={size} />
      <Text variant="label" tone="muted" maxFontSizeMultiplier={1.3} style={{ fontSize: 13 }}>
        {level.blinds ? level.name : ' '}
      </Text>
      <Countdown timed={tournament} size={size / 3.9} />
      <Text
        variant="figure"
        tone="accent"
        allowFontScaling={false}
        style={{ fontSize: Math.min(28, (size * 1.35) / blinds.length) }}
      >
        {blinds}
      </Text>
      <Text tone="muted" maxFontSizeMultiplier={1.3}>
        {level.ante ?? (level.blinds ? t('No ante') : ' ')}
      </Text>
    </View>
  );
}

function Arc({ timed, size }: { timed: Timed; size: number }): ReactNode {
  const circle = { cx: size / 2, cy: size / 2, r: (size - STROKE) / 2, strokeWidth: STROKE, fill: 'none' };
  const length = 2 * Math.PI * circle.r;
  return (
    <View aria-hidden style={[StyleSheet.absoluteFill, { transform: [{ rotate: '-90deg' }] }]}>
      <Svg width={size} height={size}>
        <Circle {...circle} stroke={useColors().raised} />
        <Circle
          {...circle}
          stroke={FIXED.brass}
          strokeLinecap="round"
          strokeDasharray={[length * useShareLeft(timed), length]}
        />
      </Svg>
    </View>
  );
}
