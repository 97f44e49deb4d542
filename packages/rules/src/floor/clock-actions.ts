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
      if (action.type === 'resume') floor.handForHand = null;
      break;
    case 'handForHand':
      state = 'paused';
      floor.handForHand ??= { handNo: 1, playersAtStart: floor.playersLeft };
      break;
    case 'handPlayed': {
      if (!floor.handForHand || action.handNo < floor.handForHand.handNo) break;
      floor.handForHand = { ...floor.handForHand, handNo: action.handNo + 1 };
      // As if it had run for that long, so what a level lacks comes off the next.
      const running = anchorAt('running', index, remainingMs, 0);
      ({ index, remainingMs } = readClock(running, blindStructure, action.seconds * 1000));
      break;
    }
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
