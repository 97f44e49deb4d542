import type { Feature } from '../../feature';
import { markLobbyRead } from '../notifications';
import { block, dismissReports, listBlocks, report, setMuted, unblock } from './moderation';
import { publishMessages } from './publisher';
import { listMessages, loadLobby, markRead } from './read';
import { send } from './send';
import { deleteMessage, editMessage, vote } from './write';

export const chatFeature: Feature = async (services) => {
  const { db } = services;
  await publishMessages(services);
  return {
    handlers: {
      'GET /tournaments/:tournamentId/messages': ({ tournamentId, member, session, query }) =>
        listMessages(db, tournamentId, { ...member, userId: session.userId }, query),
      'POST /tournaments/:tournamentId/messages': ({ tournamentId, member, body }) =>
        send(db, { tournamentId, author: member, draft: body }),
      'PATCH /tournaments/:tournamentId/messages/:messageId': (call) => editMessage(db, call, call.body),
      'DELETE /tournaments/:tournamentId/messages/:messageId': (call) => deleteMessage(db, call, call.member),
      'PUT /tournaments/:tournamentId/messages/:messageId/vote': (call) =>
        vote(db, call, call.member.playerId, call.body.optionIndex),
      'PUT /tournaments/:tournamentId/messages/:messageId/report': (call) => report(db, call, call.member),
      'DELETE /tournaments/:tournamentId/messages/:messageId/report': (call) =>
        dismissReports(db, call, call.member.clubId),
      'GET /tournaments/:tournamentId/lobby': ({ tournamentId, member, session }) =>
        loadLobby(db, tournamentId, { ...member, userId: session.userId }),
      async 'PUT /tournaments/:tournamentId/lobby/read'({ tournamentId, session, member, body }) {
        await markRead(db, tournamentId, member.playerId, body.seq);
        await markLobbyRead(db, session.userId, tournamentId);
      },
      'PUT /clubs/:clubId/players/:playerId/mute': ({ clubId, playerId }) => setMuted(db, clubId, playerId, true),
      'DELETE /clubs/:clubId/players/:playerId/mute': ({ clubId, playerId }) => setMuted(db, clubId, playerId, false),
      'PUT /clubs/:clubId/players/:playerId/block': ({ session, clubId, playerId }) =>
        block(db, session.userId, clubId, playerId),
      'GET /me/blocks': async ({ session }) => ({ items: await listBlocks(db, session.userId) }),
      'DELETE /me/blocks/:blockId': ({ session, blockId }) => unblock(db, session.userId, blockId),
    },
  };
};
