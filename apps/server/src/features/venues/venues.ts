import type { BodyOf, Venue } from '@poker/contract';
import { t } from '@poker/words';
import { and, eq, type SQL } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { venues } from '../../db/schema/venues';
import { changesOf } from '../../edits';
import { idInUse, invalid } from '../../refused';

const isOurs = (clubId: string, id: string): SQL | undefined => and(eq(venues.clubId, clubId), eq(venues.id, id));

export const listVenues = (db: Db, clubId: string): Promise<Venue[]> =>
  db.select().from(venues).where(eq(venues.clubId, clubId)).orderBy(venues.createdAt, venues.id);

export function saveVenue(
  db: Db,
  clubId: string,
  id: string,
  edit: BodyOf<'PUT /clubs/:clubId/venues/:venueId'>,
): Promise<void> {
  const { was, ...fields } = edit;
  return db.transaction(async (tx) => {
    await tx
      .insert(venues)
      .values({ ...fields, id, clubId })
      .onConflictDoNothing();
    const [stored] = await tx.select().from(venues).where(isOurs(clubId, id)).for('no key update');
    if (!stored) throw idInUse();
    const changes = changesOf(stored, edit);
    if (Object.keys(changes).length > 0) await tx.update(venues).set(changes).where(isOurs(clubId, id));
  });
}

export async function requireOwnVenue(tx: Db, clubId: string, venueId: string | null | undefined): Promise<void> {
  if (venueId && (await tx.$count(venues, isOurs(clubId, venueId))) === 0)
    throw invalid(() => t('That venue is not one of this club’s.'), 'venueId');
}
