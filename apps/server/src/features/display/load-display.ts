import type { Display } from '@poker/contract';
import { boardOf, withoutNames } from '@poker/rules';
import { compareNames, inLocale } from '@poker/words';
import type { Db } from '../../db/database';
import { loadSnapshot } from '../tournaments';
import { loadRoom, loadSetting } from './load-room';

/** A paired screen and its guests are in the room. Whoever holds a plain link may be anywhere. */
export async function loadDisplay(db: Db, tournamentId: string, isInRoom: boolean): Promise<Display> {
  const { details, figures, entries } = await loadSnapshot(db, tournamentId);
  const setting = await loadSetting(db, details.clubId);
  const { language } = setting;
  const board = inLocale(language, () => boardOf({ ...details, ...figures, entries }, Date.now(), compareNames));
  const shown =
    isInRoom || setting.linksShowNames
      ? { ...board, room: await loadRoom(db, setting, details, details.venueId) }
      : { ...withoutNames(board), room: setting.bare };
  return { ...shown, language, version: figures.version };
}
