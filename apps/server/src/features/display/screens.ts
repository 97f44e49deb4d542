import type { BodyOf, Screen, ScreenState } from '@poker/contract';
import { whatsOn } from '@poker/rules';
import { t } from '@poker/words';
import { and, eq, type SQL } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { screens } from '../../db/schema/display';
import { tournaments } from '../../db/schema/tournaments';
import { changesOf } from '../../edits';
import { notFound, Refused } from '../../refused';
import { requireOwnVenue } from '../venues';
import { isAt, loadProgramme } from './candidates';
import { guestCodeOf } from './links';
import { loadDisplay } from './load-display';
import { loadRoom, loadSetting } from './load-room';

const isOurs = (clubId: string, id: string): SQL | undefined => and(eq(screens.clubId, clubId), eq(screens.id, id));

const noSuchScreen = (): Refused => new Refused(404, 'screen-removed', () => t('That screen has been removed.'));

export const listScreens = (db: Db, clubId: string): Promise<Screen[]> =>
  db.select().from(screens).where(eq(screens.clubId, clubId)).orderBy(screens.createdAt);

export function editScreen(
  db: Db,
  clubId: string,
  id: string,
  edit: BodyOf<'PATCH /clubs/:clubId/screens/:screenId'>,
): Promise<void> {
  return db.transaction(async (tx) => {
    const { tournamentId } = edit;
    const isOwn = tournamentId && and(eq(tournaments.id, tournamentId), eq(tournaments.clubId, clubId));
    if (isOwn && (await tx.$count(tournaments, isOwn)) === 0) throw notFound('tournament');
    await requireOwnVenue(tx, clubId, edit.venueId);
    const [stored] = await tx.select().from(screens).where(isOurs(clubId, id)).for('no key update');
    if (!stored) throw noSuchScreen();
    const changes = changesOf(stored, edit);
    if (Object.keys(changes).length > 0) await tx.update(screens).set(changes).where(isOurs(clubId, id));
  });
}

export async function removeScreen(db: Db, clubId: string, id: string): Promise<void> {
  await db.delete(screens).where(isOurs(clubId, id));
}

export async function screenAt(db: Db, code: string): Promise<typeof screens.$inferSelect> {
  const [screen] = await db.select().from(screens).where(eq(screens.code, code));
  if (!screen) throw noSuchScreen();
  return screen;
}

export async function loadScreenState(db: Db, code: string): Promise<ScreenState> {
  const { clubId, pairingCode, tournamentId, venueId } = await screenAt(db, code);
  const blank = { pairingCode: null, language: null, room: null, display: null, guestCode: null };
  if (!clubId) return { ...blank, pairingCode };
  const here = (await loadProgramme(db, clubId)).filter((one) => one.id === tournamentId || isAt(venueId, one));
  const onShow = whatsOn(here, tournamentId, Date.now());
  if (!onShow) {
    const setting = await loadSetting(db, clubId);
    return { ...blank, language: setting.language, room: await loadRoom(db, setting, null, venueId) };
  }
  const [display, guestCode] = await Promise.all([loadDisplay(db, onShow.id, true), guestCodeOf(db, onShow.id)]);
  return { ...blank, language: display.language, room: display.room, display, guestCode };
}
