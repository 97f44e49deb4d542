import { addCatalogue, type Catalogue, type Language } from '@poker/words';
import appDe from '@poker/words/catalogues/app/de.json' with { type: 'json' };
import serverDe from '@poker/words/catalogues/server/de.json' with { type: 'json' };

/** The server says much of what the app says. */
const CATALOGUES: Record<Language, Catalogue[]> = {
  en: [],
  de: [appDe, serverDe],
};

/** Once for each thread that words anything. */
export function loadCatalogues(): void {
  for (const [language, catalogues] of Object.entries(CATALOGUES))
    for (const catalogue of catalogues) addCatalogue(language as Language, catalogue);
}
