import { msUntilBreak } from '@poker/rules';
import { formatCountdown, t } from '@poker/words';
import type { ReactNode } from 'react';
import { ProgressBar, Text } from '../../ui';
import { type Timed, useClock, useShareLeft } from './use-clock';

/** `size` is for minutes and seconds. With hours it shrinks to the same width. */
export function Countdown({ timed, size }: { timed: Timed; size: number }): ReactNode {
  const time = useClock(timed, ({ remainingMs }) => formatCountdown(remainingMs));
  const fontSize = time.length > 5 ? size * 0.76 : size;
  return (
    <Text
      role="timer"
      aria-label={t('{time} left', { time })}
      variant="clock"
      allowFontScaling={false}
      style={{ fontSize, lineHeight: size * 1.1, letterSpacing: -fontSize / 25 }}
    >
      {time}
    </Text>
  );
}

export function LevelProgress({ timed, height }: { timed: Timed; height?: number }): ReactNode {
  return <ProgressBar fraction={1 - useShareLeft(timed)} height={height} />;
}

/** Bare text, to sit inside a `Text`. */
export function TimeToBreak({ timed }: { timed: Timed }): ReactNode {
  return useClock(timed, (reading) => formatCountdown(msUntilBreak(reading, timed.blindStructure) ?? 0));
}
