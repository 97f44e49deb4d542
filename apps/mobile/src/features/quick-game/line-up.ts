import type { DeviceGuest } from '@poker/client';
import { countFromOne, LIMITS, lineUpProblem, nameKey, PLANNING_LIMITS, splitNames, sum } from '@poker/rules';
import { describeProblem, t } from '@poker/words';
import { newId } from '../../data';

export interface LineUp {
  names: string[];
  unnamed: number;
}

const isCount = (word: string): boolean => /^\d+$/.test(word);

/** A number among the names is that many players without one. */
export function readLineUp(typed: string): LineUp {
  const words = splitNames(typed);
  return { names: words.filter((word) => !isCount(word)), unnamed: sum(words.filter(isCount).map(Number)) };
}

/** `hostName` is given if they are signed in and playing. Nobody at all is a game too: only a clock. */
export function problemOfLineUp({ names, unnamed }: LineUp, hostName: string | null): string | null {
  const tooLong = names.find((name) => name.length > LIMITS.guestName.max);
  if (tooLong) return t('“{name}” is too long for one name. Put commas between names.', { name: tooLong });
  if (hostName && names.some((name) => nameKey(name) === nameKey(hostName)))
    return t('You are counted already. Take {name} out, or add an initial if it is someone else.', { name: hostName });
  const twin = names.find((name, index) => names.findIndex((other) => nameKey(other) === nameKey(name)) !== index);
  if (twin) return describeProblem({ code: 'name-twice', name: twin });
  const { max } = PLANNING_LIMITS.quickGameGuests;
  if (names.length + unnamed > max) return t('A quick game holds at most {max} players.', { max });
  const problem = names.length + unnamed > 0 && lineUpProblem(names, unnamed + Number(hostName !== null));
  return problem ? describeProblem(problem) : null;
}

/** A regular keeps their id, so that a new spelling reaches all of their games. */
export function guestsOf({ names, unnamed }: LineUp, regulars: DeviceGuest[]): DeviceGuest[] {
  const idOf = (name: string): string => regulars.find((one) => nameKey(one.name) === nameKey(name))?.id ?? newId();
  const numbered = countFromOne(names.length + unnamed).map((number) => t('Player {number}', { number }));
  const free = numbered.filter((name) => !names.some((taken) => nameKey(taken) === nameKey(name)));
  return [
    ...names.map((name) => ({ id: idOf(name), name })),
    ...free.slice(free.length - unnamed).map((name) => ({ id: newId(), name, isUnnamed: true })),
  ];
}
