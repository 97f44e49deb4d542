import type { Feature } from '../../feature';
import { setPointsMultiplier } from '../documents';
import { reopenSeason, requireOpenSeason } from '../seasons';
import { answerInvitation, createFinal, loadInvitees, updateFinal } from './final';
import {
  adjust,
  closeLeague,
  createLeague,
  deleteLeague,
  editLeague,
  listLeagues,
  setMembership,
  withdrawAdjustment,
} from './leagues';
import { leagueShownAt, loadPublicLink, loadPublicTable, renewPublicLink, revokePublicLink } from './public-link';
import { loadPointsOrigin, loadTable, previewTable } from './table';

export const leaguesFeature: Feature = ({ db }) => ({
  groupGuards: { standings: async (_, code) => void (await leagueShownAt(db, code)) },
  handlers: {
    'GET /standings/:code': ({ code }) => loadPublicTable(db, code),
    'GET /leagues/:leagueId/public-link': ({ leagueId }) => loadPublicLink(db, leagueId),
    'POST /leagues/:leagueId/public-link': ({ leagueId }) => renewPublicLink(db, leagueId),
    'DELETE /leagues/:leagueId/public-link': ({ leagueId }) => revokePublicLink(db, leagueId),
    'GET /clubs/:clubId/leagues': async ({ clubId }) => ({ items: await listLeagues(db, { clubId }) }),
    'POST /clubs/:clubId/leagues': ({ member, body }) => createLeague(db, member.clubId, body),
    'PUT /leagues/:leagueId': ({ leagueId, body }) => editLeague(db, leagueId, body),
    'DELETE /leagues/:leagueId': ({ leagueId }) => deleteLeague(db, leagueId),
    'GET /leagues/:leagueId/standings': ({ member, leagueId, query }) => loadTable(db, leagueId, member, query.venueId),
    'PUT /leagues/:leagueId/closing': ({ leagueId }) => closeLeague(db, leagueId),
    'DELETE /leagues/:leagueId/closing': ({ leagueId }) => reopenSeason(db, leagueId),
    'POST /leagues/:leagueId/final': ({ leagueId, member, body }) => createFinal(db, leagueId, member, body),
    'PUT /leagues/:leagueId/final': ({ leagueId, member }) => updateFinal(db, leagueId, member),
    'GET /tournaments/:tournamentId/invitees': ({ tournamentId, member }) => loadInvitees(db, tournamentId, member),
    'PUT /tournaments/:tournamentId/my-invitation': ({ tournamentId, member, body }) =>
      answerInvitation(db, tournamentId, member.playerId, member, body.isComing),
    'PUT /tournaments/:tournamentId/invitees/:playerId': ({ tournamentId, playerId, member, body }) =>
      answerInvitation(db, tournamentId, playerId, member, body.isComing),
    'POST /leagues/:leagueId/preview': async ({ leagueId, body }) => ({
      items: await previewTable(db, leagueId, body),
    }),
    'PUT /leagues/:leagueId/membership': ({ member, leagueId }) => setMembership(db, leagueId, member.playerId, true),
    'DELETE /leagues/:leagueId/membership': ({ member, leagueId }) =>
      setMembership(db, leagueId, member.playerId, false),
    'GET /leagues/:leagueId/players/:playerId': ({ leagueId, playerId, member }) =>
      loadPointsOrigin(db, leagueId, playerId, member),
    'PUT /leagues/:leagueId/rounds/:tournamentId': async ({ leagueId, tournamentId, body }) => {
      await requireOpenSeason(db, leagueId);
      await setPointsMultiplier(db, leagueId, tournamentId, body.multiplier);
    },
    'POST /leagues/:leagueId/adjustments': ({ member, leagueId, body }) => adjust(db, member.clubId, leagueId, body),
    'DELETE /leagues/:leagueId/adjustments/:adjustmentId': ({ leagueId, adjustmentId }) =>
      withdrawAdjustment(db, leagueId, adjustmentId),
  },
});
