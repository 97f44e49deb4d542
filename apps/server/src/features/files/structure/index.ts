import type { FileLayout, FileLevel, FileQuery } from '@poker/contract';
import type { StructureColumn } from '@poker/rules';
import { t } from '@poker/words';
import type { Sheet } from '../sheets/sheet';
import { findHeader, repeats, Table } from '../sheets/table';
import { quoted } from '../unreadable';
import { headerScore, structureMeanings } from './columns';
import { hasBlinds, levelsOf } from './levels';

export { levelLines } from './lines';

/** Reads the first sheet that has blinds. `describe` hears how it was understood, whether or not it can be read. */
export function readStructure(
  sheets: Sheet[],
  query: FileQuery,
  describe: (layout: Partial<FileLayout>) => void,
): { levels: FileLevel[] } {
  const tables = sheets.map((sheet) => tableOf(sheet, query));
  const [table = tables[0] as Table<StructureColumn>, ...passedOver] = tables.filter(hasBlinds);
  describe({ sheet: table.block.sheet, columns: table.columns, doubts: table.doubts });
  for (const { block } of passedOver)
    table.doubt(null, t('The sheet {sheet} has blinds too, and was not read.', { sheet: quoted(block.sheet) }));
  const levels = levelsOf(table);
  table.doubtUnusedColumns();
  return { levels };
}

function tableOf({ name, rows }: Sheet, query: FileQuery): Table<StructureColumn> {
  const headerAt = findHeader(rows, headerScore);
  const headers = rows[headerAt]?.cells.map(String) ?? [];
  const body = rows.slice(headerAt + 1).filter((row) => !repeats(headers, row));
  return new Table({ sheet: name, headers, rows: body }, structureMeanings, query);
}
