import { foldLog, type Line, LOG_FORMAT, resultsOf } from '@poker/rules';
import { sql } from 'drizzle-orm';
import { type Db, rowsOf } from './database';

const AT_A_TIME = 20;

/**
 * Gives stored results their rebuys, add-ons and who knocked them out, and touches nothing else. Its SQL is for the
 * tables as they were then. A log that was too large to upgrade is passed over.
 */
export async function fillResults(tx: Db): Promise<void> {
  const finished = await rowsOf<{ id: string }>(
    tx,
    sql`select tournament_id as id from actions where tournament_id in (select tournament_id from results)
      group by 1 having min(format) = ${LOG_FORMAT}`,
  );
  for (let start = 0; start < finished.length; start += AT_A_TIME) {
    const logs = await rowsOf<{ tournamentId: string; log: Line[] }>(
      tx,
      sql`select tournament_id as "tournamentId", json_agg(json_build_object('id', id, 'format', format, 'seq', seq,
          'atMs', at_ms, 'actorId', actor_id, 'action', action, 'decided', decided) order by seq) as log
        from actions where tournament_id in ${finished.slice(start, start + AT_A_TIME).map(({ id }) => id)} group by 1`,
    );
    const rows = logs.flatMap(({ tournamentId, log }) =>
      resultsOf(foldLog(log).floor).map((result) => ({ ...result, tournamentId })),
    );
    await tx.execute(sql`
      update results set rebuys = folded.rebuys, add_ons = folded."addOns", out_by = folded."outBy"
      from json_to_recordset(${JSON.stringify(rows)}::text::json)
        as folded ("tournamentId" uuid, "playerId" uuid, rebuys int, "addOns" int, "outBy" jsonb)
      where tournament_id = folded."tournamentId" and player_id = folded."playerId"`);
  }
}
