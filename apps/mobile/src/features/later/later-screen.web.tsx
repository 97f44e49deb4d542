import { t } from '@poker/words';
import { useSegments } from 'expo-router';
import { type ComponentType, type ReactNode, useEffect } from 'react';
import { create } from 'zustand';
import { Loaded, probeServer, useIsOnline, useUserId } from '../../data';
import { Screen } from '../../ui';

type Screens = typeof import('./screens');

const FETCH_AFTER_MS = 2_000;

const useScreens = create<{ data: Screens | undefined; error: Error | null }>(() => ({ data: undefined, error: null }));

const fetchScreens = (): Promise<void> => import('./screens').then((data) => useScreens.setState({ data }));

async function fetchScreensNow(): Promise<void> {
  useScreens.setState({ error: null });
  await fetchScreens().catch(async (cause: Error) => {
    // If the server has been upgraded since this page was opened, its answer reloads the page.
    await probeServer();
    useScreens.setState({ error: new Error(t('This screen needs a connection the first time.'), { cause }) });
  });
}

/**
 * A route's component, for a screen that is not in the first download. The router's own async routes would make that
 * download a third larger, since all that two routes share goes into it.
 */
export function laterScreen(name: keyof Screens): ComponentType {
  return function LaterScreen(): ReactNode {
    const Fetched = useScreens(({ data }) => data?.[name]);
    return Fetched ? <Fetched /> : <FetchingScreen />;
  };
}

function FetchingScreen(): ReactNode {
  const error = useScreens((screens) => screens.error);
  const [group] = useSegments();
  useEffect(() => void fetchScreensNow(), []);
  return (
    <Screen title="" isTab={group === '(tabs)'}>
      <Loaded query={{ data: undefined, error, refetch: fetchScreensNow }}>{() => null}</Loaded>
    </Screen>
  );
}

/** Fetches them before they are wanted, since by then the Wi-Fi may be gone. A failure waits for the next connection. */
export function LaterScreensFetcher(): null {
  const isAtWelcome = useSegments()[0] === 'welcome';
  const isWorthTrying = [useUserId() !== null, useIsOnline()].every(Boolean) || isAtWelcome;
  const isWanted = useScreens(({ data }) => !data) && isWorthTrying;
  useEffect(() => {
    if (!isWanted) return;
    const timer = setTimeout(() => fetchScreens().catch(() => undefined), FETCH_AFTER_MS);
    return () => clearTimeout(timer);
  }, [isWanted]);
  return null;
}
