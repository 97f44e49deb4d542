import { ApiError, createApi, ServerClock } from '@poker/client';
import { followBuild, pageStart } from './page';

// Until the first reply, the time at which the page was written is the best guess.
export const serverClock = new ServerClock(pageStart().serverMs - performance.timing.responseStart);

export const api = createApi({
  serverUrl: () => location.origin,
  onAnswer({ serverMs, sentAtMs, receivedAtMs, webBuild }) {
    serverClock.observe(serverMs, sentAtMs, receivedAtMs);
    followBuild(webBuild);
  },
});

export const nullIf =
  (code: string) =>
  (error: unknown): null => {
    if (error instanceof ApiError && error.code === code) return null;
    throw error;
  };
