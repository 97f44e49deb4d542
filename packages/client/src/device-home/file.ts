import { cashUp, foldLog, isBalanced, type Line, playersIn, UnknownLine } from '@poker/rules';
import { t } from '@poker/words';
import type { DeviceGuest } from './cover';

/** A document, whole. */
export interface Saved {
  id: string;
  guests: DeviceGuest[];
  log: readonly Line[];
}

const KIND = 'poker-companion-games';
/** Raise it when the file's shape changes, and migrate the old shape. Lines carry their own format. */
const FORMAT = 1;
export const MOST_FILE_BYTES = 64 * 1024 * 1024;

export const writeGamesFile = (tournaments: readonly Saved[]): string =>
  JSON.stringify({ kind: KIND, format: FORMAT, tournaments });

/** Throws a message for people unless every tournament in it can be opened. */
export function readGamesFile(text: string): Saved[] {
  const isNewer = (): Error => new Error(t('A newer version of the app saved this file. Update the app to open it.'));
  let file: { kind?: string; format?: number; tournaments?: Saved[] };
  try {
    file = JSON.parse(text);
    if (file.kind === KIND && file.format === FORMAT && file.tournaments?.every(isSound)) return file.tournaments;
  } catch (error) {
    throw error instanceof UnknownLine ? isNewer() : notOurs();
  }
  throw file.kind === KIND && (file.format ?? 0) > FORMAT ? isNewer() : notOurs();
}

const notOurs = (): Error => new Error(t('This is not a file of saved games, or it is damaged. Nothing was changed.'));

function isSound({ id, guests, log }: Saved): boolean {
  const { floor } = foldLog(log);
  const named = new Set(guests.flatMap((guest) => (typeof guest.name === 'string' ? guest.id : [])));
  return (
    /^[\da-f-]{36}$/.test(id) &&
    typeof floor.settings.name === 'string' &&
    !Number.isNaN(Date.parse(floor.settings.startsAt)) &&
    log.every(({ seq, action }, index) => seq === index + 1 && playersIn(action).every((one) => named.has(one))) &&
    isBalanced(cashUp(floor))
  );
}
