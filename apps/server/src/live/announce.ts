import type { Group, LiveEvent } from '@poker/contract';
import { sql } from 'drizzle-orm';
import { type Db, notify } from '../db/database';

export const LIVE_CHANNEL = 'live';

export type Announcement = { group: Group; event: LiveEvent } | { recheck: Group };

/** Sends small events to their groups, on every process, when the transaction commits. */
export async function announceEach(db: Db, announcements: { group: Group; event: LiveEvent }[]): Promise<void> {
  await db.execute(sql`
    select pg_notify(${LIVE_CHANNEL}, payload::text)
    from json_array_elements(${JSON.stringify(announcements)}::text::json) payload`);
}

/** Has every process check again the session and the groups of each connection in `group`. */
export function recheckAccess(db: Db, group: Group): Promise<void> {
  return notify(db, LIVE_CHANNEL, { recheck: group } satisfies Announcement);
}
