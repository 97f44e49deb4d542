import type { ClockEvent, Group, LiveEvent, ReadRoute, TournamentDetails, TournamentFigures } from '@poker/contract';
import { reportClock } from '@poker/rules';
import type { Services } from '../../services';
import { loadLog } from '../documents';
import { followTournaments } from './follow';
import { loadSnapshot } from './view';

export function publishUpdates(services: Services): Promise<void> {
  const { groups } = services;
  const groupsOf = (id: string): Group[] => [`tournament:${id}`, `staff:${id}`];
  const routes: ReadRoute[] = ['GET /tournaments/:tournamentId', 'GET /tournaments/:tournamentId/actions'];
  return followTournaments(services, {
    isWatched: (id) => groupsOf(id).some((group) => groups.isWatched(group)),
    publish: (id, fromVersion) => publish(services, id, fromVersion),
    giveUp(id) {
      for (const group of groupsOf(id)) groups.publish(group, { type: 'stale', routes });
    },
  });
}

async function publish({ db, groups }: Services, tournamentId: string, fromVersion: number): Promise<number> {
  const { details, figures, entries, detailsVersion, clockVersion } = await loadSnapshot(db, tournamentId, fromVersion);
  const events: LiveEvent[] = [
    {
      type: 'tournament',
      tournamentId,
      fromVersion,
      figures,
      entries,
      ...(detailsVersion > fromVersion && { details }),
    },
  ];
  if (clockVersion > fromVersion) events.push(clockEvent(details, figures));
  groups.publish(`tournament:${tournamentId}`, ...events);

  const staff: Group = `staff:${tournamentId}`;
  const log = groups.isWatched(staff) ? await loadLog(db, tournamentId, { afterVersion: fromVersion }) : [];
  if (log.length > 0) groups.publish(staff, { type: 'actions', tournamentId, log });
  return figures.version;
}

function clockEvent({ id, blindStructure }: TournamentDetails, { clock, status }: TournamentFigures): ClockEvent {
  const now = new Date();
  const { currentLevel, ...times } = reportClock(clock, blindStructure, now.getTime());
  return { type: 'clock', tournamentId: id, level: currentLevel, ...times, serverNow: now.toISOString(), status };
}
