import { anchorAt, findLevel, readClock } from '../clock/clock';
import { durationMs, levelAt } from '../clock/structure';
import type { ClockAction } from './actions';
import type { Floor } from './floor';

/** Asking for the state that the clock is already in changes nothing, so two staff can tap together. */
export function applyClockAction(floor: Floor, action: ClockAction, atMs: number): void {
  const { blindStructure } = floor.settings;
  let { state } = floor.clock;
  let { index, remainingMs } = readClock(floor.clock, blindStructure, atMs);

  switch (action.type) {
    case 'start':
      if (state === 'ready') state = 'running';
      floor.startedAtMs ??= atMs;
      break;
    case 'pause':
    case 'resume':
      state = action.type === 'pause' ? 'paused' : 'running';
      break;
    case 'goToLevel': {
      const target = findLevel(blindStructure, action);
      if (target !== index) remainingMs = durationMs(levelAt(blindStructure, target));
      index = target;
      break;
    }
    case 'adjustClock':
      remainingMs = Math.max(0, remainingMs + action.seconds * 1000);
      break;
  }
  floor.clock = anchorAt(state, index, remainingMs, atMs);
}
