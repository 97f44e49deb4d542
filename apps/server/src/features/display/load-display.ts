import type { Display } from '@poker/contract';
import { type Board, boardOf, withoutNames, withoutPrizes } from '@poker/rules';
import { compareNames, inLocale } from '@poker/words';
import type { Db } from '../../db/database';
import { loadPublicNames } from '../clubs';
import { loadSnapshot } from '../tournaments';
import { loadRoom, loadSetting } from './load-room';

/** A paired screen and its guests are in the room. Whoever holds a plain link may be anywhere. */
export async function loadDisplay(db: Db, tournamentId: string, isInRoom: boolean): Promise<Display> {
  const { details, figures, entries } = await loadSnapshot(db, tournamentId);
  const setting = await loadSetting(db, details.clubId);
  const { language, bare } = setting;
  const stamp = { language, version: figures.version };
  function boardWith(entrants: typeof entries): Board {
    const tournament = { ...details, ...figures, entries: entrants };
    const whole = inLocale(language, () => boardOf(tournament, Date.now(), compareNames));
    return bare.look.showsPrizes ? whole : withoutPrizes(whole);
  }
  if (isInRoom) return { ...boardWith(entries), ...stamp, room: await loadRoom(db, setting, details, details.venueId) };

  const inPublic = await loadPublicNames(db, details.clubId, language);
  const board = boardWith(entries.map(inPublic));
  if (!setting.linksShowNames) return { ...withoutNames(board), ...stamp, room: bare };
  return { ...board, ...stamp, room: await loadRoom(db, setting, details, details.venueId, inPublic) };
}
