import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { lockAsync, OrientationLock, unlockAsync } from 'expo-screen-orientation';

const TAG = 'display';

/** Keeps the screen on, and turns it to landscape. Returns the function that ends both. */
export function holdScreen(): () => void {
  void activateKeepAwakeAsync(TAG);
  // An iPad that shares its screen refuses, and the display then lays itself out upright.
  lockAsync(OrientationLock.LANDSCAPE).catch(() => undefined);
  return () => {
    void deactivateKeepAwake(TAG);
    unlockAsync().catch(() => undefined);
  };
}
