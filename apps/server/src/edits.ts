import { isDeepStrictEqual } from 'node:util';
import type { Edit, RefusalBody } from '@poker/contract';
import { type Locale, t, type Words } from '@poker/words';
import { Refused } from './refused';

class EditClash extends Refused {
  constructor(private readonly theirs: Record<string, unknown>) {
    super(409, 'edit-clash', () => t('Not saved yet, because someone else changed the same thing.'));
  }

  override bodyIn(locale: Locale): RefusalBody {
    return { ...super.bodyIn(locale), theirs: this.theirs };
  }
}

/**
 * The fields that an edit changes, leaving out those that the editor did not touch. Refuses it if someone else has
 * since given one of them another value. Read `stored` under a lock.
 */
export function changesOf<Fields extends object>(
  stored: Fields,
  { was = {}, ...wanted }: Edit<Partial<Fields>>,
): Partial<Fields> {
  const now = stored as Record<string, unknown>;
  const changes = Object.entries(wanted).filter(
    ([name, value]) => !isDeepStrictEqual(value, was[name]) && !isDeepStrictEqual(value, now[name]),
  );
  const clashes = changes.filter(([name]) => Object.hasOwn(was, name) && !isDeepStrictEqual(now[name], was[name]));
  if (clashes.length > 0) throw new EditClash(Object.fromEntries(clashes.map(([name]) => [name, now[name]])));
  return Object.fromEntries(changes) as Partial<Fields>;
}

export const deletedMeanwhile = (words: Words): Refused => new Refused(409, 'deleted', words);
