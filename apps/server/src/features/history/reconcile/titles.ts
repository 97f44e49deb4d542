import { plainName } from '@poker/rules';
import { inLocale, LANGUAGES, type Language, numberedWeek, unnamedNight, type Words } from '@poker/words';

const inEveryLanguage = (words: Words): string[] =>
  Object.keys(LANGUAGES).map((language) => inLocale(language as Language, words));

/** A night's name as it is compared, whichever language made it up. Null for a night that has none of its own. */
export function titleOf({ name }: { name: string }): string | null {
  if (inEveryLanguage(unnamedNight).includes(name)) return null;
  const [number] = name.match(/\d+/) ?? [];
  return number && inEveryLanguage(() => numberedWeek(number)).includes(name) ? `#${number}` : plainName(name);
}
