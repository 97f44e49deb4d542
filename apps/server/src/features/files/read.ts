import type { FileHistory, FileLayout, FileLevel, FileQuery } from '@poker/contract';
import type { PayoutTable } from '@poker/rules';
import { currentLocale, t } from '@poker/words';
import { Refused } from '../../refused';
import { readPayoutTable } from './payouts';
import { Unsettled } from './questions';
import { readResults, resultLines } from './results';
import { type LineFormat, readLines } from './sheets/lines';
import { readDelimited, type Sheet } from './sheets/sheet';
import { isZip, readWorkbook } from './sheets/workbook';
import { levelLines, readStructure } from './structure';
import { isSave, parseSave } from './tdt/parse';
import { levelsOfSave, nightOfSave } from './tdt/save';
import { decodeText } from './text';
import { unreadable } from './unreadable';

interface Reader<Reading> {
  lines: LineFormat;
  ofSheets(sheets: Sheet[], query: FileQuery, describe: (layout: Partial<FileLayout>) => void): Reading;
  ofSave(save: unknown, query: FileQuery): Reading;
  nothing: Reading;
}

export const readStructureFile = fileReader<{ levels: FileLevel[] }>({
  lines: levelLines,
  ofSheets: readStructure,
  ofSave: (save) => ({ levels: levelsOfSave(save) }),
  nothing: { levels: [] },
});

export const readHistoryFile = fileReader<FileHistory>({
  lines: resultLines,
  ofSheets: readResults,
  ofSave: (save, query) => ({ tournaments: [nightOfSave(save, query)], totals: [], standings: [] }),
  nothing: { tournaments: [], totals: [], standings: [] },
});

export async function readPayoutsFile(bytes: Uint8Array): Promise<{ payoutTable: PayoutTable }> {
  return {
    payoutTable: readPayoutTable(isZip(bytes) ? await readWorkbook(bytes) : [readDelimited(decodeText(bytes))]),
  };
}

/** A file is known by its content, since pasted text has no name and names are often wrong. */
function fileReader<Reading>(
  reader: Reader<Reading>,
): (bytes: Uint8Array, query: FileQuery) => Promise<FileLayout & Reading> {
  return async (bytes, query) => {
    const layout: FileLayout = { sheets: [], sheet: '', columns: [], doubts: [], problem: null, stillIn: [] };

    async function read(): Promise<Reading> {
      const text = isZip(bytes) ? null : decodeText(bytes);
      if (text !== null && isSave(text)) return reader.ofSave(parseSave(text), query);
      const all = text === null ? await readWorkbook(bytes) : [readLines(text, reader.lines) ?? readDelimited(text)];
      const sheets = all.filter(({ rows }) => rows.length > 0);
      layout.sheets = sheets.map(({ name }) => name);
      const chosen = sheets.filter(({ name }) => name === (query.sheet ?? name));
      if (chosen.length === 0)
        throw unreadable(sheets.length === 0 ? t('The file is empty.') : t('The workbook has no such sheet.'));
      return reader.ofSheets(chosen, query, (more) => Object.assign(layout, more));
    }

    try {
      const reading = await read();
      return { ...layout, ...reading };
    } catch (error) {
      const isAnswerable = error instanceof Unsettled || (error instanceof Refused && layout.columns.length > 0);
      if (!query.preview || !isAnswerable) throw error;
      const stillIn = error instanceof Unsettled ? error.stillIn : [];
      return { ...layout, ...reader.nothing, stillIn, problem: (error as Refused).bodyIn(currentLocale()) };
    }
  };
}
