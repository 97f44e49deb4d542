import type { Chip } from '@poker/rules';
import { eq } from 'drizzle-orm';
import { type Db, only } from '../../db/database';
import { clubs } from '../../db/schema/clubs';

export const loadChipSet = async (db: Db, clubId: string): Promise<{ chipSet: Chip[] | null }> =>
  only(await db.select({ chipSet: clubs.chipSet }).from(clubs).where(eq(clubs.id, clubId)));

export async function saveChipSet(db: Db, clubId: string, chipSet: Chip[] | null): Promise<void> {
  await db.update(clubs).set({ chipSet }).where(eq(clubs.id, clubId));
}
