import type { FileQuery, RefusalBody } from '@poker/contract';
import { currentLocale } from '@poker/words';
import { Refused } from '../../refused';
import { readHistoryFile, readStructureFile } from './read';

const READERS = { structure: readStructureFile, results: readHistoryFile };

export type Readers = typeof READERS;

export interface Job {
  kind: keyof Readers;
  bytes: Uint8Array;
  query: FileQuery;
}

export type Answer = { reading: unknown } | { refused: RefusalBody & { status: number } };

/** A refusal goes back as data, since an error loses its class between threads. */
export default async function read({ kind, bytes, query }: Job): Promise<Answer> {
  try {
    return { reading: await READERS[kind](bytes, query) };
  } catch (error) {
    if (!(error instanceof Refused)) throw error;
    return { refused: { status: error.status, ...error.bodyIn(currentLocale()) } };
  }
}
