import type { Feature } from '../../feature';
import { claimGuest, closeClaim, listClaims, loadMyClaims, turnDown } from './claims';
import { mergeGuest } from './merge';
import { loadNames } from './names';

export const mergingFeature: Feature = ({ db }) => ({
  handlers: {
    'GET /clubs/:clubId/names': async ({ clubId }) => ({ items: await loadNames(db, clubId) }),
    'POST /clubs/:clubId/players/:playerId/merge': ({ member, playerId, body }) =>
      mergeGuest(db, member, playerId, body.intoId),
    'PUT /clubs/:clubId/claim': ({ member, body }) => claimGuest(db, member, body.guestId),
    'GET /clubs/:clubId/claim': ({ member }) => loadMyClaims(db, member),
    'DELETE /clubs/:clubId/claim/:guestId': ({ member, guestId }) => closeClaim(db, member, guestId),
    'GET /clubs/:clubId/claims': ({ member }) => listClaims(db, member),
    'DELETE /clubs/:clubId/claims/:playerId': ({ clubId, playerId, query }) =>
      turnDown(db, clubId, playerId, query.guestId),
  },
});
