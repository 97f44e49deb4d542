import AsyncStorage from '@react-native-async-storage/async-storage';
import { Platform } from 'react-native';
import { create } from 'zustand';
import { deleteSecret, readSecret, watchSecret, writeSecret } from '../device/secure-storage';
import { rememberAccount } from './known-accounts';

const TOKEN_KEY = 'poker.token';
const SERVER_KEY = 'poker.server';

/** A browser talks to the server that sent the page. A phone can be pointed at any. */
export const canChooseServer: boolean = Platform.OS !== 'web';
const DEFAULT_SERVER_URL = process.env.EXPO_PUBLIC_SERVER_URL || (canChooseServer ? '' : location.origin);

export interface Session {
  /** Empty on a phone that has not been told its server. */
  serverUrl: string;
  token: string | null;
  userId: string | null;
  /** Why the last session ended. */
  ended: 'expired' | 'signedOut' | null;
}

export const useSession = create<Session>(() => ({
  serverUrl: DEFAULT_SERVER_URL,
  token: null,
  userId: null,
  ended: null,
}));

export const useUserId = (): string | null => useSession((session) => session.userId);

function hold(token: string | null, ended: Session['ended']): void {
  const userId = claimsOf(token).sub ?? null;
  useSession.setState({ token, userId, ended });
  if (userId) void rememberAccount(useSession.getState().serverUrl, userId);
}

export async function restoreSession(): Promise<void> {
  const serverUrl = (await AsyncStorage.getItem(SERVER_KEY)) ?? DEFAULT_SERVER_URL;
  // A keychain that cannot be read, as after moving to a new phone, means signing in again.
  const token = serverUrl ? await readSecret(TOKEN_KEY).catch(() => null) : null;
  useSession.setState({ serverUrl });
  hold(token, null);
}

export async function beginSession(token: string): Promise<void> {
  await writeSecret(TOKEN_KEY, token);
  hold(token, null);
}

export async function endSession(ended: Session['ended']): Promise<void> {
  hold(null, ended);
  await deleteSecret(TOKEN_KEY);
}

/** Signs this tab in and out with the browser's others, until the returned function is called. */
export const followOtherTabs = (): (() => void) =>
  watchSecret(TOKEN_KEY, (token) => token !== useSession.getState().token && hold(token, token ? null : 'signedOut'));

/** Ends any session first, so that one server never sees another's token. */
export async function setServerUrl(serverUrl: string): Promise<void> {
  await endSession(null);
  await AsyncStorage.setItem(SERVER_KEY, serverUrl);
  useSession.setState({ serverUrl });
}

/** An absolute link for this device to follow. `useLinkTo` makes one to share. */
export const linkTo = (path: string): string => `${useSession.getState().serverUrl}${path}`;

/** The ids of a token's user and session. */
export function claimsOf(token: string | null): { sub?: string; jti?: string } {
  try {
    const [, payload = ''] = token?.split('.') ?? [];
    return JSON.parse(atob(payload.replace(/-/g, '+').replace(/_/g, '/')));
  } catch {
    // The server refuses such a token on first use, which ends the session.
    return {};
  }
}
