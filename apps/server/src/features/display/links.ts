import { isOpenToGuests } from '@poker/rules';
import { t } from '@poker/words';
import { eq, sql } from 'drizzle-orm';
import { newLinkCode, newPassCode } from '../../auth/codes';
import { type Db, only } from '../../db/database';
import { displayLinks, guestLinks } from '../../db/schema/display';
import { tournaments } from '../../db/schema/tournaments';
import { Refused } from '../../refused';
import { loadCandidates } from './candidates';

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

export async function guestCodeOf(db: Db, tournamentId: string): Promise<string> {
  const find = () => db.select().from(guestLinks).where(eq(guestLinks.tournamentId, tournamentId));
  const [link] = await find();
  if (link) return link.code;
  // Each link is told of its club's changes, so those of past nights are cleared away.
  await db.execute(sql`
    delete from guest_links using tournaments where tournaments.id = tournament_id
      and status in ('finished', 'cancelled') and starts_at < now() - interval '1 week'`);
  await db.insert(guestLinks).values({ tournamentId, code: newLinkCode() }).onConflictDoNothing();
  return only(await find()).code;
}

export interface Link {
  tournamentId: string;
  isInRoom: boolean;
}

export async function linkAt(db: Db, code: string): Promise<Link> {
  const [link] = await db.select().from(displayLinks).where(eq(displayLinks.code, code));
  if (link) return { tournamentId: link.tournamentId, isInRoom: false };
  const [night] = await loadCandidates(
    db,
    sql`${tournaments.id} = (select tournament_id from guest_links where code = ${code})`,
  );
  if (night && isOpenToGuests(night, Date.now())) return { tournamentId: night.id, isInRoom: true };
  throw new Refused(404, 'link-revoked', () =>
    night ? t('This link was for one night only.') : t('This display is switched off. Ask the host for its link.'),
  );
}
