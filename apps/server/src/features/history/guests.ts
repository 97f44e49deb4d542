import { and, eq, isNull, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { addGuests } from '../clubs';
import { loadCurrentIds, loadNames } from '../merging';
import type { Roster } from './reconcile/people';

export const loadRoster = async (db: Db, clubId: string): Promise<Roster> => ({
  players: await loadNames(db, clubId),
  currentIds: await loadCurrentIds(db, clubId),
});

export const addGuestsOfResults = (tx: Db, clubId: string, guests: { id: string; name: string }[]): Promise<void> =>
  addGuests(
    tx,
    clubId,
    guests.map(({ id, name }) => ({ id, name, isFromResults: true })),
  );

/** Deletes the guests whom a result brought in and who have nothing left, as when a misspelt name is corrected. */
export async function dropStrayGuests(tx: Db, clubId: string): Promise<void> {
  const hasNothing = sql`not exists (select from entries where player_id = players.id)
    and not exists (select from adjustments where player_id = players.id and not is_withdrawn)
    and not exists (
      select from closed_seasons join leagues on leagues.id = league_id
      where leagues.club_id = ${clubId} and player_ids @> to_jsonb(players.id))`;
  await tx
    .delete(players)
    .where(and(eq(players.clubId, clubId), eq(players.isFromResults, true), isNull(players.mergedInto), hasNothing));
}
