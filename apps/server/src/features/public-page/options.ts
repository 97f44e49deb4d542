import type { PageOptions, ReplyOf } from '@poker/contract';
import { hasRole, plainName } from '@poker/rules';
import { t } from '@poker/words';
import { and, eq, isNull, type SQL } from 'drizzle-orm';
import { newPassCode } from '../../auth/codes';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { clubs, players } from '../../db/schema/clubs';
import { publicPages } from '../../db/schema/public-pages';
import { conflict, Refused } from '../../refused';

export type Page = typeof publicPages.$inferSelect;

const NEVER_ON = { isOn: false, names: 'short', showsMoney: false, takesRequests: false, code: null } as const;

export async function loadOptions(
  db: Db,
  { clubId, playerId, role }: Member,
): Promise<ReplyOf<'GET /clubs/:clubId/page'>> {
  const [page = NEVER_ON] = await db.select().from(publicPages).where(eq(publicPages.clubId, clubId));
  const isKnown = hasRole(role, 'staff') ? eq(players.clubId, clubId) : eq(players.id, playerId);
  const hidden = await db
    .select({ id: players.id })
    .from(players)
    .where(and(isKnown, eq(players.isNameHidden, true)))
    .orderBy(players.id);
  return { ...page, code: page.isOn ? page.code : null, hiddenIds: hidden.map(({ id }) => id) };
}

/** The club's name, with enough after it that the page is found only by those who were told of it. */
function codeFor(clubName: string): string {
  const words = plainName(clubName).match(/[a-z0-9]+/g) ?? [];
  return [...words.slice(0, 4), newPassCode().slice(0, 6).toLowerCase()].join('-');
}

export async function saveOptions(db: Db, clubId: string, options: Partial<PageOptions>): Promise<void> {
  const { name } = only(await db.select({ name: clubs.name }).from(clubs).where(eq(clubs.id, clubId)));
  await db
    .insert(publicPages)
    .values({ ...options, clubId, code: codeFor(name) })
    .onConflictDoUpdate({ target: publicPages.clubId, set: { ...options, clubId } });
}

export async function pageAt(db: Db, code: string): Promise<Page> {
  const [page] = await db
    .select()
    .from(publicPages)
    .where(and(eq(publicPages.code, code), eq(publicPages.isOn, true)));
  if (!page) throw new Refused(404, 'link-revoked', () => t('This club’s page is switched off.'));
  return page;
}

const hide = (db: Db, who: SQL | undefined, isNameHidden: boolean): Promise<unknown[]> =>
  db.update(players).set({ isNameHidden }).where(who).returning({ id: players.id });

export async function hideOwnName(db: Db, playerId: string, isHidden: boolean): Promise<void> {
  await hide(db, eq(players.id, playerId), isHidden);
}

export async function hideGuestName(db: Db, clubId: string, playerId: string, isHidden: boolean): Promise<void> {
  const changed = await hide(
    db,
    and(eq(players.id, playerId), eq(players.clubId, clubId), isNull(players.userId)),
    isHidden,
  );
  if (changed.length === 0)
    throw conflict('not-a-guest', () => t('Staff choose this only for guests. A member chooses for themselves.'));
}
