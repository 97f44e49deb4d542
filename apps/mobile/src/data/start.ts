import { useEffect, useState } from 'react';
import { clearCache, keepCacheStored, refresh, restoreCache } from './cache';
import { connect } from './connect';
import { restoreLanguage, useLanguage } from './language';
import { restoreServerTime } from './server-time';
import { followOtherTabs, restoreSession, useSession } from './session';
import { keepReportingSignOuts } from './sign-out';

/** Starts storing and connecting, afresh whenever the server or the session changes. */
function followSession(): () => void {
  let stops = [keepCacheStored(), connect()];
  const stopAll = (): void => {
    for (const stop of stops) stop();
  };
  const unsubscribe = useSession.subscribe((session, before) => {
    if (session.token === before.token && session.serverUrl === before.serverUrl) return;
    // Cleared before storing stops, so that a write still waiting its turn is an empty one.
    if (session.userId !== before.userId || session.serverUrl !== before.serverUrl) clearCache();
    stopAll();
    stops = [keepCacheStored(), connect()];
  });
  return () => {
    unsubscribe();
    stopAll();
  };
}

/** The inbox is the one held reply that the server words. */
const followLanguage = (): (() => void) =>
  useLanguage.subscribe(({ locale }, before) => void (locale !== before.locale && refresh('GET /me/notifications')));

let restoring: Promise<unknown> | undefined;

/** For work with no screen, such as a push that starts the app: resolves once the language, session and server time are known. */
export function whenRestored(): Promise<unknown> {
  restoring ??= Promise.all([restoreLanguage(), restoreServerTime(), restoreSession()]);
  return restoring;
}

/** False until the session and cached replies are read, so that the first screen drawn is the right one. */
export function useDataReady(): boolean {
  const [isReady, setReady] = useState(false);
  useEffect(() => {
    restoring = Promise.all([restoreLanguage(), restoreServerTime(), restoreSession().then(restoreCache)]);
    void restoring.finally(() => setReady(true));
  }, []);
  useEffect(() => (isReady ? followSession() : undefined), [isReady]);
  useEffect(() => (isReady ? followOtherTabs() : undefined), [isReady]);
  useEffect(() => (isReady ? followLanguage() : undefined), [isReady]);
  useEffect(keepReportingSignOuts, []);
  return isReady;
}
