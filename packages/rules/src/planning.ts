import { type NamedPlayer, nameKey, nameMatcher } from './names';

export const PLANNING_LIMITS = {
  /** How many weeks one tournament may be repeated for, the first included. */
  weeks: { min: 1, max: 52 },
  templateName: { min: 2, max: 40 },
  templatesPerClub: { min: 0, max: 50 },
  quickGameGuests: { min: 1, max: 100 },
} as const;

/** Whoever played one of the club’s last so many is likely to play the next. */
export const RECENT_TOURNAMENTS = 8;

const AND = '(?:and|und|et|en|och)';
const BETWEEN_NAMES = new RegExp(`[\\n\\r\\t,;]| (?:${AND}|&) `, 'i');
const LIST_MARK = new RegExp(`^(?:\\d+[.)]|[-–•*]|${AND} )\\s*`, 'i');
/** The same word in Spanish, Portuguese, Italian and Polish. It is also inside “Costa e Silva”, so it counts only at the end of a list. */
const LAST_OF_A_LIST = /(,[^,\n]+) [eyi] (?=[^,\n]+$)/;
/** Not the point of an initial or of “Jr.”. */
const FULL_STOP = /([^\s.]{3})\.$/;

/** Names as people type or paste them: in a sentence, or in a list that may have numbers or bullets. */
export function splitNames(text: string): string[] {
  return text
    .replace(LAST_OF_A_LIST, '$1, ')
    .split(BETWEEN_NAMES)
    .map((name) => name.trim().replace(/\s+/g, ' ').replace(LIST_MARK, '').replace(FULL_STOP, '$1'))
    .filter((name) => name !== '');
}

/** Sorts a pasted list into those whom it surely means, new names, and names that several players share. */
export function readRoster<Player extends NamedPlayer>(
  text: string,
  players: readonly Player[],
): { known: Player[]; newNames: string[]; unclear: string[] } {
  const matcher = nameMatcher(players);
  const names = splitNames(text);
  const keys = names.map(nameKey);
  const once = names.filter((name, index) => keys.indexOf(nameKey(name)) === index);
  return {
    known: once.map(matcher.same).flatMap((same) => (same.length === 1 ? same : [])),
    newNames: once.filter((name) => matcher.same(name).length === 0),
    unclear: once.filter((name) => matcher.same(name).length > 1),
  };
}

export type LineUpProblem = { code: 'too-few-players' } | { code: 'name-twice'; name: string };

/** Why these names, and so many others, cannot make a game, or null if they can. */
export function lineUpProblem(names: readonly string[], otherPlayers: number): LineUpProblem | null {
  if (names.length + otherPlayers < 2) return { code: 'too-few-players' };
  const folded = names.map((name) => name.toLowerCase());
  const name = names.find((one, index) => folded.indexOf(one.toLowerCase()) !== index);
  return name ? { code: 'name-twice', name } : null;
}
