import { type Board, msUntilTick } from '@poker/rules';
import { useEffect, useState } from 'preact/hooks';
import { serverClock } from './server';

/** Server time. The component is drawn again at the moment when the countdown's second turns. */
export function useNow(board: Board | null): number {
  const [, redraw] = useState({});
  const nowMs = serverClock.now();
  useEffect(() => {
    const timer = setTimeout(() => redraw({}), msUntilTick(board, nowMs) - (serverClock.now() - nowMs));
    return () => clearTimeout(timer);
  });
  return nowMs;
}
