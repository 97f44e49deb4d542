import type { ClockView } from '@poker/words/display';
import type { VNode } from 'preact';
import { Fitted } from './fitted';

export function Clock({ clock }: { clock: ClockView }): VNode {
  const { label, time, elapsed, isLastMinute, blinds, ante, next } = clock;
  return (
    <div class={isLastMinute ? 'clock last-minute' : 'clock'}>
      <h2 class="level label">
        <Fitted text={label} characters={28} />
      </h2>
      <p class="time" role="timer">
        <Fitted text={time} characters={5.2} />
      </p>
      <div class="bar">
        <div style={{ transform: `scaleX(${elapsed})` }} />
      </div>
      {blinds && (
        <p class="blinds accent">
          <Fitted text={blinds} characters={13} />
        </p>
      )}
      {ante && <p class="ante">{ante}</p>}
      {next && <p class="next muted">{next}</p>}
    </div>
  );
}
