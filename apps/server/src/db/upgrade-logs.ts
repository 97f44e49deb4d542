import { isDeepStrictEqual } from 'node:util';
import {
  foldLog,
  LIMITS,
  type Line,
  type Result,
  resultsOf,
  type StoredBeside,
  upgradeFromFormat1,
} from '@poker/rules';
import { sql } from 'drizzle-orm';
import { type Db, rowsOf } from './database';

type StoredResult = Omit<Result, 'rebuys' | 'addOns' | 'outBy'>;

interface Stored extends StoredBeside {
  id: string;
  log: Line[];
  results: StoredResult[];
}

const AT_A_TIME = 20;

/**
 * Rewrites every log of format 1, and throws if one would then give other results than those stored. Its SQL is for
 * the tables as they were then. A log too large to open is left as it is, with its results.
 */
export async function upgradeLogs(tx: Db): Promise<void> {
  const logs = await rowsOf<{ id: string }>(
    tx,
    sql`select tournament_id as id from actions where format = 1
      group by 1 having sum(pg_column_size(action)) <= ${2 * LIMITS.logBytes.max}`,
  );
  for (let start = 0; start < logs.length; start += AT_A_TIME) {
    const ids = logs.slice(start, start + AT_A_TIME).map(({ id }) => id);
    const lines = (await loadStored(tx, ids)).flatMap(upgraded);
    await tx.execute(sql`
      update actions set format = line.format, action = line.action, decided = line.decided
      from json_to_recordset(${JSON.stringify(lines)}::text::json)
        as line ("tournamentId" uuid, seq int, format smallint, action jsonb, decided jsonb)
      where tournament_id = line."tournamentId" and actions.seq = line.seq`);
  }
}

function upgraded({ id, log, results, ...beside }: Stored): (Line & { tournamentId: string })[] {
  const lines = upgradeFromFormat1(log, beside);
  const byPlayer = (rows: StoredResult[]): Map<string, StoredResult> => new Map(rows.map((row) => [row.playerId, row]));
  const folded = resultsOf(foldLog(lines).floor).map(({ rebuys, addOns, outBy, ...result }) => result);
  if (!isDeepStrictEqual(byPlayer(folded), byPlayer(results))) {
    throw new Error(`the log of “${beside.name}” (${id}) does not give its stored results`);
  }
  return lines.map((line) => ({ ...line, tournamentId: id }));
}

function loadStored(tx: Db, ids: string[]): Promise<Stored[]> {
  return rowsOf<Stored>(
    tx,
    sql`
      select id, name, capacity, league_id as "leagueId", summary -> 'payouts' as payouts,
        to_char(starts_at at time zone 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"') as "startsAt",
        (select json_agg(line order by seq) from (
          select id, format, seq, at_ms as "atMs", actor_id as "actorId", action
          from actions where tournament_id = t.id) line) as log,
        (select coalesce(json_agg(result), '[]') from (
          select player_id as "playerId", place, tie_size as "tieSize", field_size as "fieldSize",
            spent, winnings, bounties, knockouts
          from results where tournament_id = t.id) result) as results
      from tournaments t where id = any(${`{${ids}}`}::text::uuid[])`,
  );
}
