import { isDeepStrictEqual } from 'node:util';
import type { ClockEvent, Group, LiveEvent, ReadRoute, TournamentDetails, TournamentFigures } from '@poker/contract';
import { reportClock } from '@poker/rules';
import { LRUCache } from 'lru-cache';
import type { Services } from '../../services';
import { loadLog } from '../documents';
import { followTournaments } from './follow';
import { loadSnapshot } from './view';

type LastSent = LRUCache<string, TournamentFigures>;

/** Together these can outweigh the rest of an update several times over, and most taps change none of them. */
const LONG_FIGURES = [
  'alternates',
  'announcement',
  'chipLeaders',
  'deducted',
  'lastKnockouts',
  'mystery',
  'wordPrizes',
] as const;

export function publishUpdates(services: Services): Promise<void> {
  const { groups } = services;
  const lastSent: LastSent = new LRUCache({ max: 1_000 });
  const groupsOf = (id: string): Group[] => [`tournament:${id}`, `staff:${id}`];
  const routes: ReadRoute[] = ['GET /tournaments/:tournamentId', 'GET /tournaments/:tournamentId/actions'];
  return followTournaments(services, {
    isWatched: (id) => groupsOf(id).some((group) => groups.isWatched(group)),
    publish: (id, fromVersion) => publish(services, lastSent, id, fromVersion),
    giveUp(id) {
      for (const group of groupsOf(id)) groups.publish(group, { type: 'stale', routes });
    },
  });
}

async function publish(
  { db, groups }: Services,
  lastSent: LastSent,
  tournamentId: string,
  fromVersion: number,
): Promise<number> {
  const { details, figures, entries, detailsVersion, clockVersion } = await loadSnapshot(db, tournamentId, fromVersion);
  const events: LiveEvent[] = [
    {
      type: 'tournament',
      tournamentId,
      fromVersion,
      figures: withoutRepeats(figures, fromVersion, lastSent.get(tournamentId)),
      entries,
      ...(detailsVersion > fromVersion && { details }),
    },
  ];
  lastSent.set(tournamentId, figures);
  if (clockVersion > fromVersion) events.push(clockEvent(details, figures));
  groups.publish(`tournament:${tournamentId}`, ...events);

  const staff: Group = `staff:${tournamentId}`;
  const log = groups.isWatched(staff) ? await loadLog(db, tournamentId, { afterVersion: fromVersion }) : [];
  if (log.length > 0) groups.publish(staff, { type: 'actions', tournamentId, log });
  return figures.version;
}

/** Only across one version, since a copy may have been fetched at any version in between. */
function withoutRepeats(figures: TournamentFigures, fromVersion: number, last?: TournamentFigures): TournamentFigures {
  if (last?.version !== fromVersion || figures.version !== fromVersion + 1) return figures;
  const sent = { ...figures };
  for (const name of LONG_FIGURES) if (isDeepStrictEqual(figures[name], last[name])) delete sent[name];
  return sent;
}

function clockEvent({ id, blindStructure }: TournamentDetails, { clock, status }: TournamentFigures): ClockEvent {
  const now = new Date();
  const { currentLevel, ...times } = reportClock(clock, blindStructure, now.getTime());
  return { type: 'clock', tournamentId: id, level: currentLevel, ...times, serverNow: now.toISOString(), status };
}
