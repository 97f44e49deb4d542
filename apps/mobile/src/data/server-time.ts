import { ServerClock } from '@poker/client';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { create } from 'zustand';

const OFFSET_KEY = 'poker.clockOffsetMs';
const clock = new ServerClock();

/** Milliseconds by the server's clock, however wrong the device's is. */
export const serverNow = (): number => clock.now();

/** How far the server's clock is ahead, to the second, so that it seldom changes. */
export const useServerAheadMs = create(() => 0);

const publishOffset = (): void => useServerAheadMs.setState(Math.round(clock.offsetMs / 1000) * 1000 || 0, true);

export async function restoreServerTime(): Promise<void> {
  clock.offsetMs = Number(await AsyncStorage.getItem(OFFSET_KEY));
  publishOffset();
}

export function observeServerTime(serverMs: number, sentAtMs: number, receivedAtMs: number): void {
  const before = clock.offsetMs;
  clock.observe(serverMs, sentAtMs, receivedAtMs);
  publishOffset();
  if (clock.offsetMs !== before) AsyncStorage.setItem(OFFSET_KEY, String(clock.offsetMs)).catch(() => undefined);
}
