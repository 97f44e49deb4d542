import { distance } from 'fastest-levenshtein';

export interface NamedPlayer {
  id: string;
  name: string;
  formerNames?: readonly string[];
}

export interface NameMatcher<Player> {
  /** Those who have or had this name. With more than one, someone must say which. */
  same(name: string): Player[];
  /** Others whom it may mean, as "Pete Wong" may mean "Peter Wong". To be offered, and never assumed. */
  near(name: string): Player[];
}

/** Keeps a search quick however many names begin alike. */
const MOST_COMPARED = 500;

/** Compares names as people do, without case, accents or stray spaces. */
export const plainName = (name: string): string =>
  name
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '')
    .toLowerCase()
    .replace(/\s+/g, ' ')
    .trim();

/** Equal for two spellings that are surely one name, as "O’Neil, S." and "oneil s" are. */
export const nameKey = (name: string): string => plainName(name.replace(/['’‘`´]/g, '').replace(/[.,-]/g, ' ')) || name;

export function nameMatcher<Player extends NamedPlayer>(players: readonly Player[]): NameMatcher<Player> {
  const byKey = new Map<string, Player[]>();
  const byShelf = new Map<string, string[]>();
  for (const player of players) {
    for (const key of new Set([player.name, ...(player.formerNames ?? [])].map(nameKey))) {
      if (!byKey.has(key)) for (const shelf of shelvesOf(key)) append(byShelf, shelf, key);
      append(byKey, key, player);
    }
  }

  const same = (name: string): Player[] => byKey.get(nameKey(name)) ?? [];
  return {
    same,
    near(name) {
      const key = nameKey(name);
      const keys = shelvesOf(key).flatMap((shelf) => byShelf.get(shelf)?.slice(0, MOST_COMPARED) ?? []);
      const found = keys
        .filter((other) => areNear(key, other))
        .sort((a, b) => distance(key, a) - distance(key, b))
        .flatMap((other) => byKey.get(other) ?? []);
      return [...new Set(found)].filter((player) => !same(name).includes(player));
    },
  };
}

function append<Item>(lists: Map<string, Item[]>, key: string, item: Item): void {
  const list = lists.get(key);
  if (list) list.push(item);
  else lists.set(key, [item]);
}

/** Near names share their digits, and the initial of their first or last word. */
function shelvesOf(key: string): string[] {
  const [words, digits] = [key.split(' '), key.match(/\d+/g) ?? []];
  return [...new Set([words[0], words.at(-1)].map((word = '') => `${word[0]} ${digits}`))];
}

function areNear(one: string, other: string): boolean {
  if (one.replaceAll(' ', '') === other.replaceAll(' ', '')) return true;
  const [fewer = [], more = []] = [one.split(' '), other.split(' ')].sort((a, b) => a.length - b.length);
  const [[first = '', ...rest], [otherFirst = '']] = [fewer, more];
  // Mike Hall and Michael Hall.
  if (rest.length > 0 && first[0] === otherFirst[0] && (rest.at(-1)?.length ?? 0) > 2 && rest.at(-1) === more.at(-1))
    return true;
  const pairsUp = (words: string[]): boolean => {
    let from = 0;
    return fewer.every((word) => {
      from = words.findIndex((candidate, at) => at >= from && areNearWords(word, candidate)) + 1;
      return from > 0;
    });
  };
  const isTelling = (word: string): boolean =>
    word.length > 1 && more.some((own) => own.length > 1 && areNearWords(word, own));
  return fewer.some(isTelling) && (pairsUp(more) || pairsUp([...more].reverse()));
}

/** One is the other cut short, or with a slip of the finger. */
function areNearWords(one: string, other: string): boolean {
  if (one.startsWith(other) || other.startsWith(one)) return true;
  const slips = Math.max(one.length, other.length) < 4 ? Number.POSITIVE_INFINITY : distance(one, other);
  const sorted = (word: string): string => [...word].sort().join('');
  return slips <= 1 || (slips === 2 && (one.length > 7 || sorted(one) === sorted(other)));
}

/** Numbers those who share a name, as "Jo" and "Jo (2)", for wherever a name is all that tells them apart. */
export function distinctNamer(longest: number): (id: string, name: string, scope?: string) => string {
  const given = new Map<string, string>();
  const taken = new Set<string>();
  return (id, name, scope = '') => {
    let distinct = given.get(id) ?? name;
    for (let count = 2; !given.has(id) && taken.has(`${scope} ${nameKey(distinct)}`); count++) {
      const suffix = ` (${count})`;
      distinct = [...name].slice(0, longest - suffix.length).join('') + suffix;
    }
    if (!given.has(id)) taken.add(`${scope} ${nameKey(distinct)}`);
    given.set(id, distinct);
    return distinct;
  };
}
