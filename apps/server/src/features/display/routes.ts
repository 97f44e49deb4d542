import type { Group } from '@poker/contract';
import type { Feature } from '../../feature';
import { followTournaments } from '../tournaments';
import { loadLink, revoke, switchOn, tournamentShownAt } from './links';
import { loadDisplay } from './load-display';

export const displayFeature: Feature = async (services) => {
  const { db, groups } = services;
  /** The link that this process's displays joined with, by tournament. */
  const codes = new Map<string, string>();
  const groupOf = (tournamentId: string): Group => `display:${codes.get(tournamentId)}`;

  await followTournaments(services, {
    isWatched: (id) => groups.isWatched(groupOf(id)),
    async publish(id) {
      const board = await loadDisplay(db, id);
      groups.publish(groupOf(id), { type: 'display', code: codes.get(id) ?? '', board });
      return board.version;
    },
    giveUp: (id) => groups.publish(groupOf(id), { type: 'stale', routes: ['GET /displays/:code'] }),
  });

  return {
    groupGuards: { display: async (_, code) => void codes.set(await tournamentShownAt(db, code), code) },
    handlers: {
      'GET /displays/:code': async ({ code }) => loadDisplay(db, await tournamentShownAt(db, code)),
      'GET /tournaments/:tournamentId/display-link': ({ tournamentId }) => loadLink(db, tournamentId),
      'POST /tournaments/:tournamentId/display-link': ({ tournamentId }) => switchOn(db, tournamentId),
      'DELETE /tournaments/:tournamentId/display-link': ({ tournamentId }) => revoke(db, tournamentId),
    },
  };
};
