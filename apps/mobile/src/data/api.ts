import { type Api, createApi } from '@poker/client';
import { hearAnswer, probeServer } from './online';
import { endSession, useSession } from './session';

export const api: Api = createApi({
  serverUrl: () => useSession.getState().serverUrl,
  token: () => useSession.getState().token,
  onAnswer: hearAnswer,
  onNoAnswer: probeServer,
  onSessionEnded: (token) => {
    // A late reply to an earlier session must not end this one.
    if (token === useSession.getState().token) void endSession('expired');
  },
});
