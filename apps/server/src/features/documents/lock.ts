import { sql } from 'drizzle-orm';
import { preparedSql } from '../../db/prepared';
import type { tournaments } from '../../db/schema/tournaments';

type Column = 'id' | 'clubId' | 'summary' | 'lastActionId' | 'version' | 'clockVersion';
export type LockedTournament = Pick<typeof tournaments.$inferSelect, Column>;

export const lockTournament = preparedSql<'tournamentId', LockedTournament>(
  ({ tournamentId }) => sql`
    select id, club_id as "clubId", summary, last_action_id as "lastActionId", version, clock_version as "clockVersion"
    from tournaments where id = ${tournamentId} for no key update`,
);
