import { ServerClock } from '@poker/client';
import AsyncStorage from '@react-native-async-storage/async-storage';

const OFFSET_KEY = 'poker.clockOffsetMs';
const clock = new ServerClock();

/** Milliseconds by the server's clock, however wrong the device's is. */
export const serverNow = (): number => clock.now();

export async function restoreServerTime(): Promise<void> {
  clock.offsetMs = Number(await AsyncStorage.getItem(OFFSET_KEY));
}

export function observeServerTime(serverMs: number, sentAtMs: number, receivedAtMs: number): void {
  const before = clock.offsetMs;
  clock.observe(serverMs, sentAtMs, receivedAtMs);
  if (clock.offsetMs !== before) AsyncStorage.setItem(OFFSET_KEY, String(clock.offsetMs)).catch(() => undefined);
}
