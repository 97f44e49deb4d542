import type { PastNight } from '@poker/contract';
import { breakOf, DEFAULT_SETTINGS, LIMITS, readyClock, spreadTies, sum } from '@poker/rules';
import { sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import type { results } from '../../db/schema/results';
import type { tournaments } from '../../db/schema/tournaments';
import { invalid } from '../../refused';
import type { People } from './people';

export interface Rows {
  tournament: typeof tournaments.$inferInsert & { id: string };
  results: (typeof results.$inferSelect)[];
}

/** A night with no log, as the rows that a finished one has. Recorded prizes are kept, whatever was taken. */
export function rowsFor(
  night: PastNight,
  ids: { id: string; clubId: string; leagueId: string | null },
  people: People,
): Rows {
  const { name, buyIn, currency, levels } = night;
  const placed = spreadTies(night.results);
  const fieldSize = Math.max(...placed.map(({ place, tieSize }) => place + tieSize - 1));
  const seen = new Set<string>();
  const rows = placed.map((result) => {
    const { place, tieSize, winnings, bounties, knockouts, spent, rebuys } = result;
    const playerId = people.idOf(result);
    if (seen.has(playerId)) throw invalid(`${result.name} is in ${name} twice.`, 'results');
    seen.add(playerId);
    return {
      tournamentId: ids.id,
      playerId,
      place,
      tieSize,
      fieldSize,
      winnings,
      bounties,
      knockouts,
      spent: spent ?? buyIn * (1 + rebuys),
    };
  });

  // A clock must have something to stand on, even one that is never shown.
  const blindStructure = levels.length > 0 ? levels : [breakOf(1)];
  const payouts = rows
    .map(({ winnings }) => winnings)
    .filter(Boolean)
    .sort((a, b) => b - a);
  const figures = {
    playersLeft: 1,
    playerCount: fieldSize,
    entryCount: fieldSize,
    chipsInPlay: 0,
    prizePool: sum(payouts),
    payouts,
  };
  return {
    results: rows,
    tournament: {
      ...{ ...ids, name, fieldSize, status: 'finished', entriesCloseAt: new Date(0) },
      startsAt: new Date(night.startsAt),
      capacity: Math.max(LIMITS.capacity.min, Math.min(LIMITS.capacity.max, fieldSize)),
      settings: { ...DEFAULT_SETTINGS, currency, buyIn, blindStructure, payoutPercents: null },
      summary: {
        ...figures,
        status: 'finished',
        clock: readyClock(blindStructure),
        entriesCloseAtMs: 0,
        isAwaitingFinish: false,
      },
    },
  };
}

/** In one statement, since the embedded database pays for each. */
export async function storeResults(tx: Db, rows: Rows['results']): Promise<void> {
  await tx.execute(sql`
    with stored as (
      insert into results (tournament_id, player_id, place, tie_size, field_size, spent, winnings, bounties, knockouts)
      select * from jsonb_to_recordset(${JSON.stringify(rows)}::text::jsonb) as result ("tournamentId" uuid, "playerId" uuid,
        place int, "tieSize" int, "fieldSize" int, spent bigint, winnings bigint, bounties bigint, knockouts int)
      returning *)
    insert into entries (tournament_id, player_id, version, floor_state, place, tie_size, winnings, bounties, knockouts)
    select tournament_id, player_id, 1, 'finished', place, tie_size, winnings, bounties, knockouts from stored`);
}
