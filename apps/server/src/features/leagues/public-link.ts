import type { ReplyOf } from '@poker/contract';
import { type Language, t } from '@poker/words';
import { eq, sql } from 'drizzle-orm';
import { newLinkCode } from '../../auth/codes';
import { type Db, only } from '../../db/database';
import { clubs, revisionOf } from '../../db/schema/clubs';
import { leagues } from '../../db/schema/leagues';
import { Refused } from '../../refused';
import { loadPublicNames } from '../clubs';
import { currentSeason } from './table';

export async function loadPublicLink(db: Db, leagueId: string): Promise<{ code: string | null }> {
  return only(await db.select({ code: leagues.publicCode }).from(leagues).where(eq(leagues.id, leagueId)));
}

export async function renewPublicLink(db: Db, leagueId: string): Promise<{ code: string }> {
  const code = newLinkCode();
  await db.update(leagues).set({ publicCode: code }).where(eq(leagues.id, leagueId));
  return { code };
}

export async function revokePublicLink(db: Db, leagueId: string): Promise<void> {
  await db.update(leagues).set({ publicCode: null }).where(eq(leagues.id, leagueId));
}

export async function leagueShownAt(
  db: Db,
  code: string,
): Promise<{ id: string; clubId: string; name: string; language: Language; clubRevision: string }> {
  const [league] = await db
    .select({
      id: leagues.id,
      clubId: leagues.clubId,
      name: leagues.name,
      language: clubs.language,
      clubRevision: revisionOf(sql`leagues.club_id`),
    })
    .from(leagues)
    .innerJoin(clubs, eq(clubs.id, leagues.clubId))
    .where(eq(leagues.publicCode, code));
  if (!league) throw new Refused(404, 'link-revoked', () => t('This table is no longer public.'));
  return league;
}

export async function loadPublicTable(db: Db, code: string): Promise<ReplyOf<'GET /standings/:code'>> {
  const league = await leagueShownAt(db, code);
  const { rows, outlook } = await currentSeason(db, league.id, league.clubRevision);
  const inPublic = await loadPublicNames(db, league.clubId, league.language);
  return {
    name: league.name,
    language: league.language,
    line: outlook.line,
    items: rows.map(inPublic),
  };
}
