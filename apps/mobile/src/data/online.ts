import { type Answer, createApi } from '@poker/client';
import type { Mismatch } from '@poker/rules';
import { create } from 'zustand';
import { followWebBuild } from '../device/new-build';
import { observeServerTime } from './server-time';
import { useSession } from './session';

const PROBE_TIMEOUT_MS = 4_000;
const PROBE_EVERY_MS = 2_000;
const PROBE_MISMATCHED_EVERY_MS = 10_000;

/** Offline means that our server does not answer, whatever the device thinks of its network. */
export const useConnection = create(() => ({ isOnline: true, isLive: false, mismatch: null as Mismatch | null }));

export const useIsOnline = (): boolean => useConnection((connection) => connection.isOnline);

let isProbing = false;
let nextProbe: ReturnType<typeof setTimeout> | undefined;

/** A server of another version is as good as away, and is asked again until one of the two has been updated. */
export function hearAnswer({ serverMs, sentAtMs, receivedAtMs, mismatch, webBuild }: Answer): void {
  observeServerTime(serverMs, sentAtMs, receivedAtMs);
  followWebBuild(webBuild);
  mark(mismatch === null, mismatch);
}

function mark(isOnline: boolean, mismatch: Mismatch | null): void {
  clearTimeout(nextProbe);
  const before = useConnection.getState();
  if (isOnline !== before.isOnline || mismatch !== before.mismatch) useConnection.setState({ isOnline, mismatch });
  if (!isOnline) nextProbe = setTimeout(probeServer, mismatch ? PROBE_MISMATCHED_EVERY_MS : PROBE_EVERY_MS);
}

const probe = createApi({
  serverUrl: () => useSession.getState().serverUrl,
  timeoutMs: PROBE_TIMEOUT_MS,
  onAnswer: hearAnswer,
  onNoAnswer: () => mark(false, useConnection.getState().mismatch),
});

/** Asks whether the server is there, and keeps asking until it is. One slow request does not make us offline. */
export async function probeServer(): Promise<void> {
  if (isProbing || !useSession.getState().serverUrl) return;
  clearTimeout(nextProbe);
  isProbing = true;
  await probe('GET /health').catch(() => undefined);
  isProbing = false;
}
