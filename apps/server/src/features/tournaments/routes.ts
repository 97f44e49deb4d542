import type { Feature } from '../../feature';
import { guardByRole } from '../../live/access';
import { deleteDocument } from '../documents';
import { register, unregister } from '../registration';
import { publishCards } from './card-publisher';
import { listMyTournaments, listPastTournaments, listSchedule } from './cards';
import { createTournament, editSeries, editTournament } from './editing';
import { loadEntry, takeOffList } from './entries';
import { publishUpdates } from './publisher';
import { followingOf } from './series';
import { loadTournament } from './view';

export const tournamentsFeature: Feature = async (services) => {
  const { db } = services;
  await publishUpdates(services);
  return {
    stop: await publishCards(services),
    groupGuards: { tournament: guardByRole(db, 'tournament', 'player') },
    handlers: {
      'GET /me/tournaments': ({ session, query }) => listMyTournaments(db, session.userId, query.limit),
      'GET /clubs/:clubId/tournaments': async ({ member }) => ({ items: await listSchedule(db, member) }),
      'GET /clubs/:clubId/past-tournaments': ({ member, query }) => listPastTournaments(db, member, query.cursor),
      'POST /clubs/:clubId/tournaments': ({ member, body }) => createTournament(db, member, body),
      'GET /tournaments/:tournamentId': ({ tournamentId, member }) => loadTournament(db, tournamentId, member),
      'PATCH /tournaments/:tournamentId': ({ tournamentId, member, body }) =>
        editTournament(db, tournamentId, member, body),
      'GET /tournaments/:tournamentId/following': async ({ tournamentId }) => ({
        count: (await followingOf(db, tournamentId)).length,
      }),
      'PATCH /tournaments/:tournamentId/following': ({ tournamentId, member, body }) =>
        editSeries(db, tournamentId, member, body),
      'DELETE /tournaments/:tournamentId': ({ tournamentId, member }) => deleteDocument(db, tournamentId, member),

      async 'PUT /tournaments/:tournamentId/registration'({ tournamentId, member }) {
        await register(db, { tournamentId, playerId: member.playerId });
        return loadEntry(db, { tournamentId, playerId: member.playerId });
      },
      async 'DELETE /tournaments/:tournamentId/registration'({ tournamentId, member }) {
        await unregister(db, tournamentId, member.playerId);
        return loadEntry(db, { tournamentId, playerId: member.playerId });
      },
      async 'DELETE /tournaments/:tournamentId/entries/:playerId'({ tournamentId, playerId }) {
        await takeOffList(db, tournamentId, playerId);
        return loadEntry(db, { tournamentId, playerId });
      },
    },
  };
};
