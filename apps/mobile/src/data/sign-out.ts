import { ApiError, createApi } from '@poker/client';
import { probeServer, useConnection } from './online';
import { claimsOf, endSession, useSession } from './session';
import { StoredList } from './stored-list';

export interface SignOutStep {
  /** What signing out now would leave unsent, as a sentence. The user is then asked first. */
  warning: () => string | null;
}

const steps = new Set<SignOutStep>();

export function onSignOut(step: SignOutStep): () => void {
  steps.add(step);
  return () => void steps.delete(step);
}

export const signOutWarnings = (): string[] => [...steps].flatMap((step) => step.warning() ?? []);

interface Ended {
  serverUrl: string;
  sessionId: string;
}

/** Sessions that their servers still think are live. An id can end a session but not use it, so no token stays behind. */
const unreported = new StoredList<Ended>('poker.endedSessions');

async function report({ serverUrl, sessionId }: Ended): Promise<void> {
  const api = createApi({ serverUrl: () => serverUrl, onNoAnswer: probeServer });
  try {
    await api('POST /auth/end-session', { body: { sessionId } });
    await unreported.change((all) => all.filter((other) => other.sessionId !== sessionId));
  } catch (error) {
    if (!(error instanceof ApiError)) throw error;
  }
}

const reportAll = async (): Promise<unknown> => Promise.all((await unreported.read()).map(report));

/** Tries now and whenever the server comes back, until the returned function is called. */
export function keepReportingSignOuts(): () => void {
  void reportAll();
  return useConnection.subscribe(
    (now, before) => ((now.isOnline && !before.isOnline) || (now.isLive && !before.isLive)) && void reportAll(),
  );
}

/** Drops the token and the server's cached replies, and nothing that exists only on this device. */
export async function signOut(): Promise<void> {
  const { serverUrl, token } = useSession.getState();
  const sessionId = claimsOf(token).jti;
  if (sessionId) {
    await unreported.change((all) => [...all, { serverUrl, sessionId }]);
    void report({ serverUrl, sessionId });
  }
  await endSession('signedOut');
}
