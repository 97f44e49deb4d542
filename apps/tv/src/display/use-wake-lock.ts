import { useEffect } from 'preact/hooks';

/** For a laptop or a tablet. A TV has no such lock, and a browser drops it when the page is hidden. */
export function useWakeLock(): void {
  useEffect(() => {
    const acquire = (): void => void navigator.wakeLock?.request('screen').catch(() => undefined);
    acquire();
    document.addEventListener('visibilitychange', acquire);
    return () => document.removeEventListener('visibilitychange', acquire);
  }, []);
}
