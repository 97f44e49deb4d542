// Hermes has none of these three.
import '@formatjs/intl-locale/polyfill.js';
import '@formatjs/intl-pluralrules/polyfill.js';
import '@formatjs/intl-listformat/polyfill.js';
import type { Catalogue, Language } from '@poker/words';

/** Each is read only when its language is chosen. */
const LOADERS: Record<Language, () => Catalogue> = {
  en() {
    require('@formatjs/intl-pluralrules/locale-data/en.js');
    require('@formatjs/intl-listformat/locale-data/en.js');
    return {};
  },
  de() {
    require('@formatjs/intl-pluralrules/locale-data/de.js');
    require('@formatjs/intl-listformat/locale-data/de.js');
    return require('@poker/words/catalogues/app/de.json');
  },
};

// English is what is spoken until a language has been chosen.
LOADERS.en();

export const loadCatalogue = async (language: Language): Promise<Catalogue> => LOADERS[language]();

/** A phone's screen reader goes by the app's own settings. */
export const declareLocale = (_locale: string): void => undefined;
