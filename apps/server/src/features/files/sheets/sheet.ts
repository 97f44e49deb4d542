import { FILE_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import Papa from 'papaparse';
import { tidy } from '../text';
import { tooBig, unreadable } from '../unreadable';

/** A number is one that a workbook stored as such, so its separators are not in doubt. */
export type Cell = string | number;

export interface Row {
  /** As a spreadsheet numbers it. */
  number: number;
  cells: Cell[];
}

export interface Sheet {
  name: string;
  /** Without the empty ones. */
  rows: Row[];
}

const DELIMITERS = ['\t', ';', '|', ','];
const LONGEST_CELL = 300;

export function readDelimited(text: string): Sheet {
  // Excel's "sep=;" line names the delimiter and is no row.
  const [hint = '', hinted] = text.match(/^sep=([\t;|,])\r?\n/i) ?? [];
  const content = text.slice(hint.length).replace(/\r\n?/g, '\n');
  const delimiter = hinted ?? delimiterOf(content);
  // A space between the delimiter and an opening quote would make the quote part of the text.
  const unpadded = content.replace(new RegExp(`([${delimiter}]) "(?!")`, 'g'), '$1"');
  const { data, errors } = Papa.parse<string[]>(unpadded, { delimiter, preview: FILE_LIMITS.rows + 1 });
  const unclosed = errors.find(({ code }) => code === 'MissingQuotes');
  if (unclosed)
    throw unreadable(t('Row {row} opens a quotation mark that is never closed.', { row: (unclosed.row ?? 0) + 1 }));
  return toSheet('', data);
}

/**
 * The one that splits most lines. Papa's own guess is thrown by title rows, and by decimal commas,
 * which is why a comma counts only when nothing else does as well.
 */
function delimiterOf(content: string): string {
  const sample = content.slice(0, 20_000);
  const linesSplit = DELIMITERS.map(
    (delimiter) => Papa.parse<string[]>(sample, { delimiter }).data.filter((cells) => cells.length > 1).length,
  );
  const most = Math.max(...linesSplit);
  return DELIMITERS[linesSplit.findIndex((count) => count >= most * 0.7)] ?? ',';
}

export function toSheet(name: string, grid: Cell[][]): Sheet {
  if (grid.length > FILE_LIMITS.rows) throw tooBig(FILE_LIMITS.rows, 'rows');
  let cellCount = 0;
  const rows = grid.flatMap((raw, index) => {
    const width = raw.findLastIndex((cell) => cell !== '') + 1;
    cellCount += width;
    if (width > FILE_LIMITS.columns) throw tooBig(FILE_LIMITS.columns, 'columns');
    if (cellCount > FILE_LIMITS.cells) throw tooBig(FILE_LIMITS.cells, 'cells');
    const cells = raw.slice(0, width).map((cell) => (typeof cell === 'string' ? cleanCell(cell) : cell));
    return cells.some((cell) => cell !== '') ? [{ number: index + 1, cells }] : [];
  });
  return { name, rows };
}

function cleanCell(raw: string): Cell {
  const text = tidy(raw.slice(0, LONGEST_CELL)).replace(/[！-～]/g, (wide) => wide.normalize('NFKC'));
  // A narrow column makes a spreadsheet save 5.00E+03.
  if (/^\d([.,]\d+)?e[+-]\d\d?$/i.test(text)) return Number(text.replace(',', '.'));
  // An export guards text such as "=1+1" with an apostrophe, which is not part of it.
  return text.replace(/^'(?=[=+\-@])/, '');
}
