import { type Cover, MOST_FILE_BYTES, readGamesFile, writeGamesFile } from '@poker/client';
import { t } from '@poker/words';
import { askForLastingStorage } from '../../device/lasting-storage';
import { pickFiles } from '../../device/pick-files';
import { saveFile } from '../../device/save-file';
import { localDay } from '../../ui';
import { deviceHome } from '../document';

export async function saveGames(covers: readonly Cover[]): Promise<void> {
  const saved = await Promise.all(covers.map((cover) => deviceHome.saved(cover)));
  await saveFile(`poker-games-${localDay(Date.now())}.json`, 'application/json', writeGamesFile(saved));
}

/** Returns what it did, or null if no file was chosen. */
export async function openGames(): Promise<string | null> {
  const [file] = await pickFiles(false);
  if (!file) return null;
  if (file.bytes.length > MOST_FILE_BYTES) throw new Error(t('That file is too large to be one of saved games.'));
  const counts = { added: 0, updated: 0, known: 0 };
  for (const saved of readGamesFile(new TextDecoder().decode(file.bytes))) counts[await deviceHome.takeIn(saved)] += 1;
  void askForLastingStorage();
  return t('{added, plural, one {# game} other {# games}} added, {updated} brought up to date, {known} already here.', {
    added: counts.added,
    updated: counts.updated,
    known: counts.known,
  });
}
