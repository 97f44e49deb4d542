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
  fr() {
    require('@formatjs/intl-pluralrules/locale-data/fr.js');
    require('@formatjs/intl-listformat/locale-data/fr.js');
    return require('@poker/words/catalogues/app/fr.json');
  },
  es() {
    require('@formatjs/intl-pluralrules/locale-data/es.js');
    require('@formatjs/intl-listformat/locale-data/es.js');
    return require('@poker/words/catalogues/app/es.json');
  },
  pt() {
    require('@formatjs/intl-pluralrules/locale-data/pt.js');
    require('@formatjs/intl-listformat/locale-data/pt.js');
    return require('@poker/words/catalogues/app/pt.json');
  },
  it() {
    require('@formatjs/intl-pluralrules/locale-data/it.js');
    require('@formatjs/intl-listformat/locale-data/it.js');
    return require('@poker/words/catalogues/app/it.json');
  },
  nl() {
    require('@formatjs/intl-pluralrules/locale-data/nl.js');
    require('@formatjs/intl-listformat/locale-data/nl.js');
    return require('@poker/words/catalogues/app/nl.json');
  },
  sv() {
    require('@formatjs/intl-pluralrules/locale-data/sv.js');
    require('@formatjs/intl-listformat/locale-data/sv.js');
    return require('@poker/words/catalogues/app/sv.json');
  },
  pl() {
    require('@formatjs/intl-pluralrules/locale-data/pl.js');
    require('@formatjs/intl-listformat/locale-data/pl.js');
    return require('@poker/words/catalogues/app/pl.json');
  },
};

// English is what is spoken until a language has been chosen.
LOADERS.en();

export const loadCatalogue = async (language: Language): Promise<Catalogue> => LOADERS[language]();

/** A phone's screen reader goes by the app's own settings. */
export const declareLocale = (_locale: string): void => undefined;
