import { randomUUID } from 'node:crypto';
import { languageOf } from '@poker/words';
import type { Feature } from '../../feature';
import { guardByRole } from '../../live/access';
import { deleteClub } from './closing';
import { createClub, editClub, listClubs, loadClub } from './clubs';
import {
  answerInvitation,
  clubOfLink,
  listInvitations,
  loadInviteLink,
  openInviteLink,
  renewInviteLink,
  replaceInviteLink,
  revokeInvitation,
} from './invitations';
import { bringBack, leaveClub, listFormerPlayers, removePlayer, setRole } from './membership';
import { addMemberByPass, lookUpPass } from './passes';
import { addGuest, listPlayers, renameGuest } from './players';

export const clubsFeature: Feature = ({ db }) => ({
  groupGuards: { club: guardByRole(db, 'club', 'player') },
  handlers: {
    'GET /clubs': async ({ session }) => ({ items: await listClubs(db, session.userId) }),
    'POST /clubs': ({ session, body, locale }) => createClub(db, session.userId, body, languageOf(locale)),
    'GET /clubs/:clubId': ({ session, member }) => loadClub(db, session.userId, member),
    'PATCH /clubs/:clubId': ({ clubId, body }) => editClub(db, clubId, body),
    'DELETE /clubs/:clubId': ({ clubId }) => deleteClub(db, clubId),
    'DELETE /clubs/:clubId/membership': ({ member }) => leaveClub(db, member),

    'GET /clubs/:clubId/players': async ({ member }) => ({ items: await listPlayers(db, member) }),
    'POST /clubs/:clubId/players': async ({ clubId, body: { id = randomUUID(), name, passCode = '' } }) =>
      name === undefined
        ? addMemberByPass(db, clubId, passCode)
        : { ...(await addGuest(db, clubId, { id, name })), isAsked: false },
    'POST /clubs/:clubId/scans': ({ clubId, body }) => lookUpPass(db, clubId, body.passCode),
    'POST /tournaments/:tournamentId/scans': ({ member, body }) => lookUpPass(db, member.clubId, body.passCode),
    'PUT /clubs/:clubId/players/:playerId/role': ({ clubId, playerId, body }) =>
      setRole(db, clubId, playerId, body.role),
    'DELETE /clubs/:clubId/players/:playerId': ({ member, playerId }) => removePlayer(db, member, playerId),
    'PATCH /clubs/:clubId/players/:playerId': ({ clubId, playerId, body }) => renameGuest(db, clubId, playerId, body),
    'GET /clubs/:clubId/former-players': async ({ clubId }) => ({ items: await listFormerPlayers(db, clubId) }),
    'PUT /clubs/:clubId/players/:playerId/return': ({ clubId, playerId }) => bringBack(db, clubId, playerId),

    'GET /clubs/:clubId/invite-link': ({ clubId }) => loadInviteLink(db, clubId),
    'POST /clubs/:clubId/invite-link': ({ clubId }) => renewInviteLink(db, clubId),
    'DELETE /clubs/:clubId/invite-link': ({ clubId }) => replaceInviteLink(db, clubId, null),
    'GET /clubs/:clubId/invitations': async ({ clubId }) => ({ items: await listInvitations(db, clubId) }),
    'DELETE /clubs/:clubId/invitations/:invitationId': ({ clubId, invitationId }) =>
      revokeInvitation(db, clubId, invitationId),
    'POST /auth/invitation/check': ({ body }) => clubOfLink(db, body.code),
    'POST /me/invitations': ({ session, body }) => openInviteLink(db, session.userId, body.code),
    'PUT /me/invitations/:clubId': ({ session, clubId }) => answerInvitation(db, session.userId, clubId, 'accept'),
    'DELETE /me/invitations/:clubId': ({ session, clubId }) => answerInvitation(db, session.userId, clubId, 'decline'),
  },
});
