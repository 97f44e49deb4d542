import type { PlayerId } from '../floor/actions';
import type { Floor } from '../floor/floor';
import { floorEntries, type Result, resultsOf } from '../floor/summary';

/**
 * The results that the night is sure to give, as the field stands: everyone still in takes the worst place left.
 * With `nextOutId`, that player takes it alone, and the others the one above.
 */
export function resultsSoFar(floor: Floor, nextOutId?: PlayerId): Result[] {
  if (floor.ending) return resultsOf(floor);
  const entries = floorEntries(floor);
  const hasNextOut = entries.some(({ playerId, place }) => playerId === nextOutId && place === null);
  return entries.map((entry) => ({
    ...entry,
    place: entry.place ?? floor.playersLeft - Number(hasNextOut && entry.playerId !== nextOutId),
    fieldSize: entries.length,
  }));
}
