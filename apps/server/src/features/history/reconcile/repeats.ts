import { plainName } from '@poker/rules';
import { mapPaced } from '../../../pacing';
import { areNamedApart, dayOf, isSameDay, PODIUM, Shelves, TELLING_PLACES, topOf } from './clues';
import type { FileNight } from './recognise';

/** `alike` may be a second tournament of that day, or an older copy of the sheet, so staff must say. */
export type Repeat = 'same' | 'alike';

/** The nights that say again what another of the import says, as two tabs or two files may. The fullest is no repeat. */
export async function findRepeats(nights: FileNight[]): Promise<Map<FileNight, Repeat>> {
  const shelves = new Shelves<FileNight>();
  const repeats = new Map<FileNight, Repeat>();
  const rowSets = new Map<FileNight, Set<string>>();
  const fullestFirst = nights.toSorted((a, b) => fullnessOf(b) - fullnessOf(a));
  await mapPaced(fullestFirst, (night) => {
    const rows = night.results.map(({ place, name }) => `${place} ${plainName(name)}`);
    rowSets.set(night, new Set(rows));
    const keys = [
      `file:${night.fingerprint}`,
      topOf(night.results, ({ name }) => plainName(name)),
      `day:${dayOf(night)}`,
    ];
    const others = shelves.get([...keys, `day:${dayOf(night) - 1}`, `day:${dayOf(night) + 1}`]);
    const found = others.map((other) => {
      const agreeing = rows.filter((row) => rowSets.get(other)?.has(row)).length;
      return agreeing ? repeatOf(night, other, agreeing) : undefined;
    });
    const repeat = found.includes('same') ? 'same' : found.find(Boolean);
    if (repeat) repeats.set(night, repeat);
    else shelves.put(night, keys);
  });
  return repeats;
}

const fullnessOf = ({ results, isDateGuessed }: FileNight): number =>
  4 * results.length + 2 * Number(!isDateGuessed) + Number(results.some(({ winnings }) => winnings > 0));

/** `agreeing` is how many of its rows the other has too. */
function repeatOf(night: FileNight, fuller: FileNight, agreeing: number): Repeat | undefined {
  if (night.fingerprint === fuller.fingerprint) return 'same';
  const isOneUndated = night.isDateGuessed !== fuller.isDateGuessed;
  if (!(isOneUndated || isSameDay(night, fuller)) || areNamedApart(night, fuller)) return undefined;

  const { length } = night.results;
  const isItsTop = !isOneUndated && length < fuller.results.length;
  if (agreeing === length && (length >= TELLING_PLACES || isItsTop)) return 'same';
  return agreeing >= (isOneUndated ? TELLING_PLACES : PODIUM) && agreeing > length / 2 ? 'alike' : undefined;
}
