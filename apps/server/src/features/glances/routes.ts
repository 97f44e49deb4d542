import { packFollowed } from '@poker/rules/glance';
import type { Feature } from '../../feature';
import { CHANGES_CHANNEL, type Change } from '../../live/staleness/changes';
import { followTournaments } from '../tournaments';
import { startApns } from './apns';
import { loadFollowed } from './followed';
import { saveFollower } from './followers';
import { Pusher } from './pusher';

/** Keeps the watch, lock screen and level alerts of a sleeping phone right. */
export const glancesFeature: Feature = async (services) => {
  const { db, database } = services;
  const pusher = new Pusher(services, await startApns(services));
  await followTournaments(services, {
    isWatched: () => true,
    publish: async (tournamentId, fromVersion) => {
      pusher.noteChange(tournamentId, fromVersion);
      return fromVersion;
    },
    giveUp: () => pusher.noteMissedChanges(),
  });
  // A tournament's version does not rise when its player is removed, or its club is deleted or disabled.
  await database.listen(CHANGES_CHANNEL, (payload) => {
    const { topic, group } = JSON.parse(payload) as Change;
    if (topic === 'membership') pusher.noteMembership(group.replace('user:', ''));
  });
  database.onListeningResumed(() => pusher.noteMissedChanges());
  pusher.noteMissedChanges();

  return {
    stop: () => pusher.stop(),
    handlers: {
      async 'PUT /me/glances'({ session, body }) {
        const dueAtMs = Date.now() + pusher.settleMs;
        await saveFollower(db, session.id, body, dueAtMs);
        pusher.lookAt(dueAtMs);
      },
      async 'GET /me/glances'({ session: { userId } }) {
        return { followed: packFollowed((await loadFollowed(db, [userId], Date.now())).get(userId) ?? null) };
      },
    },
  };
};
