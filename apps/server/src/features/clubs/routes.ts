import { randomUUID } from 'node:crypto';
import { languageOf } from '@poker/words';
import type { Feature } from '../../feature';
import { guardByRole } from '../../live/access';
import { createClub, editClub, listClubs, loadClub } from './clubs';
import { answerInvitation, loadInviteLink, openInviteLink, renewInviteLink, revokeInviteLink } from './invitations';
import { leaveClub, removePlayer, setRole } from './membership';
import { addGuest, addMemberByPass, listPlayers, lookUpPass } from './players';

export const clubsFeature: Feature = ({ db }) => ({
  groupGuards: { club: guardByRole(db, 'club', 'player') },
  handlers: {
    'GET /clubs': async ({ session }) => ({ items: await listClubs(db, session.userId) }),
    'POST /clubs': ({ session, body, locale }) => createClub(db, session.userId, body, languageOf(locale)),
    'GET /clubs/:clubId': ({ session, member }) => loadClub(db, session.userId, member),
    'PATCH /clubs/:clubId': ({ clubId, body }) => editClub(db, clubId, body),
    'DELETE /clubs/:clubId/membership': ({ member }) => leaveClub(db, member),

    'GET /clubs/:clubId/players': async ({ member }) => ({ items: await listPlayers(db, member) }),
    'POST /clubs/:clubId/players': ({ clubId, body: { id = randomUUID(), name, passCode = '' } }) =>
      name === undefined ? addMemberByPass(db, clubId, passCode) : addGuest(db, clubId, { id, name }),
    'POST /clubs/:clubId/scans': ({ clubId, body }) => lookUpPass(db, clubId, body.passCode),
    'PUT /clubs/:clubId/players/:playerId/role': ({ clubId, playerId, body }) =>
      setRole(db, clubId, playerId, body.role),
    'DELETE /clubs/:clubId/players/:playerId': ({ member, playerId }) => removePlayer(db, member, playerId),

    'GET /clubs/:clubId/invite-link': ({ clubId }) => loadInviteLink(db, clubId),
    'POST /clubs/:clubId/invite-link': ({ clubId }) => renewInviteLink(db, clubId),
    'DELETE /clubs/:clubId/invite-link': ({ clubId }) => revokeInviteLink(db, clubId),
    'POST /me/invitations': ({ session, body }) => openInviteLink(db, session.userId, body.code),
    'PUT /me/invitations/:clubId': ({ session, clubId }) => answerInvitation(db, session.userId, clubId, 'accept'),
    'DELETE /me/invitations/:clubId': ({ session, clubId }) => answerInvitation(db, session.userId, clubId, 'decline'),
  },
});
