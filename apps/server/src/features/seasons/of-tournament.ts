import { sum } from '@poker/rules';
import { sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { preparedSql } from '../../db/prepared';
import { remembered } from '../../db/remembered';
import { revisionOf } from '../../db/schema/clubs';
import { type LoadedSeason, loadSeason } from './season';

const selectLeague = preparedSql<'tournamentId', { leagueId: string; revision: string }>(
  ({ tournamentId }) => sql`
    select league_id as "leagueId", ${revisionOf(sql`tournaments.club_id`)} as revision
    from tournaments where id = ${tournamentId} and league_id is not null`,
);

/** From the row, since a log can name a league that has since been deleted. */
export async function leagueIdOf(db: Db, tournamentId: string): Promise<string | null> {
  const [league] = await selectLeague(db, { tournamentId });
  return league?.leagueId ?? null;
}

// Apart from what readers remember: on the embedded database, a transaction that awaited their load would never end.
const recallSeason = remembered<LoadedSeason>(50_000, ({ rounds }) => sum(rounds.map(({ scores }) => scores.length)));

/** The season of a tournament's league, as this transaction has left it. */
export async function seasonWithin(tx: Db, tournamentId: string): Promise<LoadedSeason | null> {
  const [league] = await selectLeague(tx, { tournamentId });
  return league ? recallSeason(league.leagueId, league.revision, () => loadSeason(tx, league.leagueId)) : null;
}
