import { entryStatus, fieldSizeOf, isClosedAt, type Participation } from '@poker/rules';
import { sql } from 'drizzle-orm';
import { prepared, type Slots } from '../../db/prepared';
import { tournaments } from '../../db/schema/tournaments';
import { repeatEvery } from '../../repeating';
import type { Services } from '../../services';
import { IS_LEFT_RUNNING } from './cards';
import { HEADCOUNT } from './entries';
import { listenForVersions } from './follow';

/** Lists can wait this long, which keeps them off the way of the tournament's own updates. */
const GATHER_MS = 400;

type EntryRow = Participation & { userId: string };

/** `fromVersions` is JSON: for each tournament's id, the version after which its entries are wanted. */
const selectChanges = prepared((db, { fromVersions }: Slots<'fromVersions'>) => {
  const { id, clubId, status, slotsTaken, entriesCloseAt } = tournaments;
  const entries = sql<EntryRow[]>`(
    select coalesce(json_agg(entry), '[]') from (
      select p.user_id as "userId", e.registration, e.floor_state as "floorState", e.waitlist_pos as "waitlistPos", e.place
      from entries e, lateral (select * from players where id = e.player_id offset 0) p
      where e.tournament_id = tournaments.id and p.user_id is not null and p.status = 'active'
        and e.version > (select (${fromVersions}::text::jsonb ->> tournaments.id::text)::int)) entry)`;
  return db
    .select({ id, clubId, status, slotsTaken, entriesCloseAt, ...HEADCOUNT, isLeftRunning: IS_LEFT_RUNNING, entries })
    .from(tournaments)
    .where(sql`${id} = any(array(select json_object_keys(${fromVersions}::text::json)::uuid))`);
});

async function publish({ db, groups }: Services, fromVersions: Map<string, number>): Promise<void> {
  const rows = await selectChanges(db, { fromVersions: JSON.stringify(Object.fromEntries(fromVersions)) });
  for (const { id: tournamentId, clubId, entries, entriesCloseAt, signedUp, playerCount, ...figures } of rows) {
    const entriesCloseAtMs = entriesCloseAt?.getTime() ?? null;
    const isClosed = isClosedAt(entriesCloseAtMs, Date.now());
    const fieldSize = fieldSizeOf(signedUp, playerCount, isClosed);
    groups.publish(`club:${clubId}`, {
      type: 'card',
      tournamentId,
      changes: { ...figures, fieldSize, entriesCloseAtMs },
    });
    for (const entry of entries) {
      const myEntry = entryStatus(entry, isClosed);
      groups.publish(`user:${entry.userId}`, { type: 'card', tournamentId, changes: { myEntry } });
    }
  }
}

/**
 * Every registration and knockout changes a tournament's card on each member's Home. They are sent the new figures,
 * so that none of them has to fetch a list. Returns what stops it.
 */
export async function publishCards(services: Services): Promise<() => Promise<void>> {
  let waiting = new Map<string, number>();

  function note(id: string, fromVersion: number): void {
    waiting.set(id, Math.min(fromVersion, waiting.get(id) ?? fromVersion));
  }

  async function publishWaiting(): Promise<void> {
    if (waiting.size === 0) return;
    const taken = waiting;
    waiting = new Map();
    await publish(services, taken).catch((error: unknown) => {
      services.log.warn({ err: error }, 'Could not publish cards, and will try again');
      for (const [id, fromVersion] of taken) note(id, fromVersion);
    });
  }

  await listenForVersions(services.database, note);
  return repeatEvery(GATHER_MS, publishWaiting);
}
