import { t } from '@poker/words';
import { eq } from 'drizzle-orm';
import { newPassCode } from '../../auth/codes';
import type { Db } from '../../db/database';
import { displayLinks } from '../../db/schema/display';
import { Refused } from '../../refused';

export async function loadLink(db: Db, tournamentId: string): Promise<{ code: string | null }> {
  const [link] = await db.select().from(displayLinks).where(eq(displayLinks.tournamentId, tournamentId));
  return { code: link?.code ?? null };
}

/** It is typed with a TV's remote, so it is short and of one case. That leaves 59 bits, for what hangs on a wall. */
const typeableCode = (): string => newPassCode().slice(0, 12).toLowerCase();

/** A link that is already on stays as it is, since a TV may be showing it. */
export async function switchOn(db: Db, tournamentId: string): Promise<{ code: string | null }> {
  await db.insert(displayLinks).values({ tournamentId, code: typeableCode() }).onConflictDoNothing();
  return loadLink(db, tournamentId);
}

export async function revoke(db: Db, tournamentId: string): Promise<void> {
  await db.delete(displayLinks).where(eq(displayLinks.tournamentId, tournamentId));
}

export async function tournamentShownAt(db: Db, code: string): Promise<string> {
  const [link] = await db.select().from(displayLinks).where(eq(displayLinks.code, code));
  if (!link)
    throw new Refused(404, 'link-revoked', () => t('This display is switched off. Ask the host for its link.'));
  return link.tournamentId;
}
