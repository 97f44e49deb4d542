import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { type Catalogue, LANGUAGES } from '@poker/words';
import { ROOT } from '../run';
import { casesOf, missingForms, placeholdersOf } from './placeholders';
import type { CatalogueName } from './sources';

export const TRANSLATED = Object.keys(LANGUAGES).filter((language) => language !== 'en');

const pathOf = (name: CatalogueName, language: string): string =>
  join(ROOT, `packages/words/catalogues/${name}/${language}.json`);

export const readCatalogue = (name: CatalogueName, language: string): Catalogue =>
  JSON.parse(readFileSync(pathOf(name, language), 'utf8'));

/** Leaves it with exactly these keys, in order. One that `known` lacks is empty, for a translator to fill. */
export function writeCatalogue(name: CatalogueName, language: string, keys: Iterable<string>, known: Catalogue): void {
  const catalogue = Object.fromEntries([...keys].sort().map((key) => [key, known[key] ?? '']));
  writeFileSync(pathOf(name, language), `${JSON.stringify(catalogue, null, 2)}\n`);
}

export function catalogueFaults(
  messages: ReadonlyMap<string, string>,
  catalogue: Catalogue,
  language: string,
): string[] {
  const stale = Object.keys(catalogue).filter((key) => !messages.has(key));
  const wrong = [...messages].flatMap(([key, english]) => {
    const fault = translationFault(english, catalogue[key], language);
    return fault ? `${language}: ${fault}: ${key}` : [];
  });
  return [...stale.map((key) => `${language}: No longer used: ${key}`), ...wrong];
}

function translationFault(english: string, translation: string | undefined, language: string): string | null {
  if (!translation) return 'Not translated';
  try {
    if (placeholdersOf(translation).join() !== placeholdersOf(english).join()) return 'Its placeholders differ';
    if (casesOf(translation).join() !== casesOf(english).join()) return 'Its cases differ';
    const [form] = missingForms(translation, language);
    return form ? `Lacks the plural form “${form}”` : null;
  } catch {
    return 'Not an ICU message';
  }
}
