import type { Catalogue, Language } from '@poker/words';

/** Each is a download of its own. */
const LOADERS: Record<Language, () => Promise<{ default: Catalogue }>> = {
  en: async () => ({ default: {} }),
  de: () => import('@poker/words/catalogues/app/de.json'),
  fr: () => import('@poker/words/catalogues/app/fr.json'),
  es: () => import('@poker/words/catalogues/app/es.json'),
  pt: () => import('@poker/words/catalogues/app/pt.json'),
  it: () => import('@poker/words/catalogues/app/it.json'),
  nl: () => import('@poker/words/catalogues/app/nl.json'),
  sv: () => import('@poker/words/catalogues/app/sv.json'),
  pl: () => import('@poker/words/catalogues/app/pl.json'),
};

export const loadCatalogue = async (language: Language): Promise<Catalogue> => (await LOADERS[language]()).default;

/** For screen readers, hyphenation, and the browser's offer to translate. */
export function declareLocale(locale: string): void {
  document.documentElement.lang = locale;
}
