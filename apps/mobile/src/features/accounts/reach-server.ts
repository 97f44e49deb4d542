import { createApi } from '@poker/client';
import { t } from '@poker/words';
import { Platform } from 'react-native';
import { isOnLocalNetwork } from './server-address';

/** Long enough to read and answer iOS's question. */
const RETRY_FOR_MS = 20_000;
const RETRY_EVERY_MS = 1_000;

/**
 * Resolves once the server answers, or throws what to tell the user. iOS asks before an app's first connection to the
 * local network, and may fail that connection while the question is still on screen.
 */
export async function reachServer(serverUrl: string): Promise<void> {
  const needsPermission = Platform.OS === 'ios' && isOnLocalNetwork(serverUrl);
  const giveUpAtMs = Date.now() + (needsPermission ? RETRY_FOR_MS : 0);
  const api = createApi({ serverUrl: () => serverUrl });
  while (!(await api('GET /health').catch(() => null))) {
    if (Date.now() >= giveUpAtMs) throw new Error(needsPermission ? noLocalAnswer(serverUrl) : noAnswer(serverUrl));
    await new Promise((resolve) => setTimeout(resolve, RETRY_EVERY_MS));
  }
}

const noAnswer = (serverUrl: string): string => t('No Poker Companion server answered at {serverUrl}.', { serverUrl });

const noLocalAnswer = (serverUrl: string): string =>
  t(
    'No Poker Companion server answered at {serverUrl}. Join the same Wi-Fi, and allow this app in Settings > Privacy & Security > Local Network.',
    { serverUrl },
  );
