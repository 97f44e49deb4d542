import type { PlayerPage } from '@poker/contract';
import { type Line, meetingsOf, playsOf } from '@poker/rules';
import { sql } from 'drizzle-orm';
import { type Db, rowsOf } from '../../db/database';
import type { ClubNight } from './club-nights';

/** Null if they have never met. */
export async function loadVersus(
  db: Db,
  nights: ClubNight[],
  myId: string,
  theirId: string,
): Promise<PlayerPage['versus']> {
  const meetings = myId === theirId ? [] : meetingsOf(nights, myId, theirId);
  if (meetings.length === 0) return null;
  const withKnockouts = meetings.filter(({ mine, theirs }) => mine.knockouts + theirs.knockouts > 0);
  const logs = await loadKnockoutLines(
    db,
    withKnockouts.map(({ night }) => night.tournamentId),
  );
  const actions = logs.flatMap(({ lines }) => playsOf(lines)).map(({ action }) => action);
  const knockouts = (byId: string, outId: string): number =>
    actions.filter((hand) => hand.type === 'eliminate' && hand.playerIds.includes(outId) && hand.by?.includes(byId))
      .length;
  return {
    finishedHigher: {
      me: meetings.filter(({ mine, theirs }) => mine.place < theirs.place).length,
      them: meetings.filter(({ mine, theirs }) => theirs.place < mine.place).length,
    },
    knockouts: { me: knockouts(myId, theirId), them: knockouts(theirId, myId) },
  };
}

/** A result counts knockouts, and only the log says of whom. These lines are all that bear on that. */
async function loadKnockoutLines(db: Db, tournamentIds: string[]): Promise<{ lines: Line[] }[]> {
  if (tournamentIds.length === 0) return [];
  return rowsOf(
    db,
    sql`select json_agg(json_build_object(
        'id', id, 'seq', seq, 'atMs', at_ms, 'action', action, 'decided', decided) order by seq) as lines
      from actions
      where tournament_id in ${tournamentIds} and action ->> 'type' in ('eliminate', 'undo', 'amend', 'correct', 'merge')
      group by tournament_id`,
  );
}
