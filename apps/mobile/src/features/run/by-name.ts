import { type Floor, playersStillIn } from '@poker/rules';
import { compareNames } from '@poker/words';

type NameOf = (playerId: string) => string;

/** Compares players' ids. */
export const byName =
  (nameOf: NameOf) =>
  (a: string, b: string): number =>
    compareNames(nameOf(a), nameOf(b));

export const stillInByName = (floor: Floor, nameOf: NameOf): string[] =>
  playersStillIn(floor)
    .map(({ id }) => id)
    .sort(byName(nameOf));
