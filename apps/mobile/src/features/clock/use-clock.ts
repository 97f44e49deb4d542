import { type ClockAnchor, type ClockReading, durationMs, isClosedAt, readClock, type Structure } from '@poker/rules';
import { useSyncExternalStore } from 'react';
import { serverNow } from '../../data';

export interface Timed {
  clock: ClockAnchor;
  blindStructure: Structure;
}

const listeners = new Set<() => void>();
let timer: ReturnType<typeof setInterval> | undefined;

// One timer for every countdown, so that they turn over together. Time is read, never counted.
function subscribe(listener: () => void): () => void {
  listeners.add(listener);
  timer ??= setInterval(() => {
    for (const notify of listeners) notify();
  }, 100);
  return () => {
    listeners.delete(listener);
    if (listeners.size > 0) return;
    clearInterval(timer);
    timer = undefined;
  };
}

/** Something worked out from server time. The component renders again only when it changes. */
export function useNow<Value extends string | number | boolean | null>(select: (nowMs: number) => Value): Value {
  return useSyncExternalStore(subscribe, () => select(serverNow()));
}

export function useClock<Value extends string | number | boolean | null>(
  { clock, blindStructure }: Timed,
  select: (reading: ClockReading) => Value,
): Value {
  return useNow((nowMs) => select(readClock(clock, blindStructure, nowMs)));
}

/** The share of the level that is left, moving once a second. */
export function useShareLeft(timed: Timed): number {
  return useClock(timed, ({ remainingMs, level }) =>
    Math.min(1, (Math.ceil(remainingMs / 1000) * 1000) / durationMs(level)),
  );
}

/** Entries can close by the clock, with no word from the server. */
export const useIsClosed = (entriesCloseAtMs: number | null): boolean =>
  useNow((nowMs) => isClosedAt(entriesCloseAtMs, nowMs));
