import type { FileQuery, RefusalBody } from '@poker/contract';
import { type Locale, setLocale } from '@poker/words';
import { loadCatalogues } from '../../catalogues';
import { Refused } from '../../refused';
import { readHistoryFile, readPayoutsFile, readStructureFile } from './read';

loadCatalogues();

const READERS = { structure: readStructureFile, results: readHistoryFile, payouts: readPayoutsFile };

export type Readers = typeof READERS;

export interface Job {
  kind: keyof Readers;
  bytes: Uint8Array;
  query: FileQuery;
  locale: Locale;
}

export type Answer = { reading: unknown } | { refused: RefusalBody & { status: number } };

/** A refusal goes back as data, since an error loses its class between threads. */
export default async function read({ kind, bytes, query, locale }: Job): Promise<Answer> {
  setLocale(locale);
  try {
    return { reading: await READERS[kind](bytes, query) };
  } catch (error) {
    if (!(error instanceof Refused)) throw error;
    return { refused: { status: error.status, ...error.bodyIn(locale) } };
  }
}
