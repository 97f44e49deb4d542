import { frozen } from '../../db/remembered';
import type { Feature } from '../../feature';
import { guardByRole } from '../../live/access';
import { readLedger } from '../documents';
import { watchServerClock } from './clock-watch';
import { addHelper, listHelpers, removeHelper } from './helpers';
import { recordOne, syncQueue } from './record-actions';
import { listRegulars } from './regulars';

export const floorFeature: Feature = async (services) => {
  const { db } = services;
  const checkClock = await watchServerClock(services);
  return {
    groupGuards: { staff: guardByRole(db, 'tournament', 'helper') },
    extend: (app) => void app.addHook('onRequest', checkClock),
    handlers: {
      'GET /clubs/:clubId/regulars': async ({ clubId }) => ({ items: await listRegulars(db, clubId) }),
      'GET /tournaments/:tournamentId/helpers': async ({ tournamentId }) => ({
        items: await listHelpers(db, tournamentId),
      }),
      'PUT /tournaments/:tournamentId/helpers/:playerId': ({ tournamentId, playerId, member }) =>
        addHelper(db, member.clubId, { tournamentId, playerId }),
      'DELETE /tournaments/:tournamentId/helpers/:playerId': ({ tournamentId, playerId }) =>
        removeHelper(db, { tournamentId, playerId }),

      'POST /tournaments/:tournamentId/actions': ({ tournamentId, member, body }) =>
        recordOne(db, tournamentId, member, body),
      async 'GET /tournaments/:tournamentId/actions'({ tournamentId, query: { afterSeq } }) {
        const log = (await readLedger(db, tournamentId))?.log ?? [];
        return { items: afterSeq === 0 ? frozen(log) : log.slice(afterSeq) };
      },
      'POST /tournaments/:tournamentId/sync': ({ tournamentId, member, body, locale }) =>
        syncQueue(db, tournamentId, member, body, locale),
    },
  };
};
