import { addCatalogue, type Catalogue, type Language } from '@poker/words';
import appDe from '@poker/words/catalogues/app/de.json' with { type: 'json' };
import appEs from '@poker/words/catalogues/app/es.json' with { type: 'json' };
import appFr from '@poker/words/catalogues/app/fr.json' with { type: 'json' };
import appIt from '@poker/words/catalogues/app/it.json' with { type: 'json' };
import appNl from '@poker/words/catalogues/app/nl.json' with { type: 'json' };
import appPl from '@poker/words/catalogues/app/pl.json' with { type: 'json' };
import appPt from '@poker/words/catalogues/app/pt.json' with { type: 'json' };
import appSv from '@poker/words/catalogues/app/sv.json' with { type: 'json' };
import serverDe from '@poker/words/catalogues/server/de.json' with { type: 'json' };
import serverEs from '@poker/words/catalogues/server/es.json' with { type: 'json' };
import serverFr from '@poker/words/catalogues/server/fr.json' with { type: 'json' };
import serverIt from '@poker/words/catalogues/server/it.json' with { type: 'json' };
import serverNl from '@poker/words/catalogues/server/nl.json' with { type: 'json' };
import serverPl from '@poker/words/catalogues/server/pl.json' with { type: 'json' };
import serverPt from '@poker/words/catalogues/server/pt.json' with { type: 'json' };
import serverSv from '@poker/words/catalogues/server/sv.json' with { type: 'json' };

/** The server says much of what the app says. */
const CATALOGUES: Record<Language, Catalogue[]> = {
  en: [],
  de: [appDe, serverDe],
  fr: [appFr, serverFr],
  es: [appEs, serverEs],
  pt: [appPt, serverPt],
  it: [appIt, serverIt],
  nl: [appNl, serverNl],
  sv: [appSv, serverSv],
  pl: [appPl, serverPl],
};

/** Once for each thread that words anything. */
export function loadCatalogues(): void {
  for (const [language, catalogues] of Object.entries(CATALOGUES))
    for (const catalogue of catalogues) addCatalogue(language as Language, catalogue);
}
