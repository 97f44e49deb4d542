import { ApiError } from '@poker/client';
import type { ReplyOf } from '@poker/contract';
import { IMPORT_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { useState } from 'react';
import { api } from '../../data';
import type { PickedFile } from '../../device/pick-files';
import type { Answers } from '../files';

export interface ReadFile {
  key: string;
  file: PickedFile;
  answers: Answers;
  reading: ReplyOf<'POST /files/results'>;
}

interface Readings {
  files: ReadFile[];
  /** Null while no file is being read. */
  progress: { done: number; total: number } | null;
  readAll(files: PickedFile[]): Promise<void>;
  answer(file: ReadFile, answers: Answers): Promise<void>;
}

export const labelOf = (files: ReadFile[]): string =>
  files.length > 1
    ? t('{count, plural, one {# file} other {# files}}', { count: files.length })
    : (files[0]?.file.name ?? '').slice(0, IMPORT_LIMITS.label.max);

const NOTHING = {
  tournaments: [],
  totals: [],
  standings: [],
  sheets: [],
  sheet: '',
  columns: [],
  doubts: [],
  stillIn: [],
};
const RETRY_MS = 5_000;

export function useReadings(currency: string): Readings {
  const [files, setFiles] = useState<ReadFile[]>([]);
  const [progress, setProgress] = useState<Readings['progress']>(null);

  const read = (file: PickedFile, answers: Answers): Promise<ReadFile['reading']> =>
    api('POST /files/results', {
      body: file.bytes,
      query: { ...answers, currency, name: file.name, preview: true },
    }).catch(async (error: Error) => {
      // Years of saves are more files than the server takes in a minute.
      if (!(error instanceof ApiError && error.code === 'too-fast'))
        return { ...NOTHING, problem: { code: 'unreadable-file', message: error.message } };
      await new Promise((resolve) => setTimeout(resolve, RETRY_MS));
      return read(file, answers);
    });

  return {
    files,
    progress,
    async readAll(picked) {
      const done: ReadFile[] = [];
      for (const [index, file] of picked.entries()) {
        setProgress({ done: index, total: picked.length });
        done.push({ key: `${index} ${file.name}`, file, answers: {}, reading: await read(file, {}) });
      }
      setFiles(done);
      setProgress(null);
    },
    async answer(old, more) {
      const answers = { ...old.answers, ...more };
      const change = (to: ReadFile, isIt: (one: ReadFile) => boolean): void =>
        setFiles((all) => all.map((one) => (isIt(one) ? to : one)));
      change({ ...old, answers }, ({ key }) => key === old.key);
      const reading = await read(old.file, answers);
      // Who was still in is kept, so that the answer can be changed. A reply to an earlier answer is dropped.
      const stillIn = reading.stillIn.length > 0 ? reading.stillIn : old.reading.stillIn;
      change({ ...old, answers, reading: { ...reading, stillIn } }, (one) => one.answers === answers);
    },
  };
}
