import type { DisplayOptions } from '@poker/contract';
import { PLAIN_LOOK } from '@poker/rules';
import { eq, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { displayOptions } from '../../db/schema/display';

export async function loadOptions(db: Db, clubId: string): Promise<DisplayOptions> {
  const [chosen] = await db.select().from(displayOptions).where(eq(displayOptions.clubId, clubId));
  return { ...PLAIN_LOOK, linksShowNames: false, ...chosen?.options };
}

/** Each is saved as it is tapped, so two staff never overwrite each other's other choices. */
export async function saveOptions(db: Db, clubId: string, options: Partial<DisplayOptions>): Promise<void> {
  await db
    .insert(displayOptions)
    .values({ clubId, options })
    .onConflictDoUpdate({
      target: displayOptions.clubId,
      set: { options: sql`${displayOptions.options} || excluded.options` },
    });
}
