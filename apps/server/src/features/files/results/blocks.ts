import { isNumeric, parsePlace } from '../sheets/numbers';
import type { Cell, Row, Sheet } from '../sheets/sheet';
import { type Block, findHeader, repeats } from '../sheets/table';
import { keyOf, keysOf, RESULT_HEADINGS, WORDS } from '../words';
import { headsNight, labelIn, labelOfHeading, namesNight } from './labels';

export interface CaptionedRow extends Row {
  /** The lines that stand over this row's part of the sheet, such as "Week 2 - 10/09/2026". */
  caption: string;
}

export type ResultBlock = Block<CaptionedRow>;

const HEADING_KEYS = keysOf(RESULT_HEADINGS);
const TOTAL_KEYS = new Set(WORDS.totalRow);

const filled = (cells: Cell[]): string[] => cells.filter((cell) => cell !== '').map(String);

/** Cuts a sheet into blocks, wherever a header of another kind begins, and gives each row its caption. */
export function blocksOf({ name, rows }: Sheet): ResultBlock[] {
  return sideBySide(withOneHeaderRow(rows)).flatMap((band) => {
    const headerAt = findFirstHeader(band);
    const headers = band[headerAt]?.cells.map(String) ?? [];
    let block: ResultBlock = { sheet: name, headers, rows: [] };
    const blocks = [block];
    const captionOf = captioner();
    let caption = captionOf(band.slice(0, Math.max(0, headerAt)));

    for (let at = headerAt + 1; at < band.length; at++) {
      const row = band[at] as Row;
      const isSetApart = row.number - 1 !== band[at - 1]?.number;
      if (isCaption(row) || (isSetApart && filled(row.cells).length <= 2 && isHeader(band[at + 1]))) {
        caption = captionOf(isCaption(band[at - 1]) && !isSetApart ? band.slice(at - 1, at + 1) : [row]);
      } else if ((isSetApart || filled(band[at - 1]?.cells ?? []).length <= 2) && isHeader(row)) {
        if (repeats(block.headers, row)) continue;
        block = { sheet: name, headers: row.cells.map(String), rows: [] };
        blocks.push(block);
      } else if (!repeats(block.headers, row) && !isTotalRow(row)) block.rows.push({ caption, ...row });
    }
    return blocks.filter((one) => one.rows.length > 0 || blocks.length === 1);
  });
}

/** A wider header further down belongs to a later block. */
function findFirstHeader(rows: Row[]): number {
  const bestAt = findHeader(rows, headerScore);
  const firstAt = rows.slice(0, Math.max(0, bestAt)).findIndex(isHeader);
  return firstAt >= 0 && bestAt - firstAt > 2 ? firstAt : bestAt;
}

/** A grid may be headed in two rows: weeks over their dates, or dates over "Place" and "Prize". */
function withOneHeaderRow(rows: Row[]): Row[] {
  const isNight = (cell: Cell = ''): boolean => !isNumeric(cell) && namesNight(String(cell));
  const isHeading = (cell: Cell): boolean => isNight(cell) || HEADING_KEYS.has(keyOf(cell));
  const headerAt = findHeader(rows, headerScore);
  const at = [headerAt - 1, headerAt].find((upperAt) => {
    const pair = [rows[upperAt]?.cells ?? [], rows[upperAt + 1]?.cells ?? []];
    const nameHeadings = pair.flat().filter((cell) => RESULT_HEADINGS.name?.includes(keyOf(cell)));
    return (
      nameHeadings.length === 1 &&
      pair.some((cells) => cells.filter(isNight).length > 1 && !isNight(cells[0])) &&
      pair.every((cells) => filled(cells).length > 1 && filled(cells).every(isHeading))
    );
  });
  if (at === undefined) return rows;

  const [upper, lower] = rows.slice(at, at + 2) as [Row, Row];
  const cells = Array.from({ length: Math.max(upper.cells.length, lower.cells.length) }, (_, column) => {
    const both = [upper.cells[column] ?? '', lower.cells[column] ?? ''];
    return both.filter(isNight).join(' ') || (filled(both)[0] ?? '');
  });
  return rows.toSpliced(at, 2, { number: lower.number, cells });
}

/** Tables that stand beside each other repeat their headings, and are read one after the other. */
function sideBySide(rows: Row[]): Row[][] {
  const keys = rows[findHeader(rows, headerScore)]?.cells.map(keyOf) ?? [];
  const first = keys.findIndex((key) => key !== '');
  const starts = keys.flatMap((key, at) => (key === keys[first] && keys[at + 1] === keys[first + 1] ? [at] : []));
  if (starts.length < 2) return [rows];
  return starts.map((start, band) =>
    rows.flatMap(({ number, cells }) => {
      const own = cells.slice(start, starts[band + 1]);
      const width = own.findLastIndex((cell) => cell !== '') + 1;
      return width > 0 ? [{ number, cells: own.slice(0, width) }] : [];
    }),
  );
}

/** How many of a row's cells are headings: known words, or a run of nights or of places. */
function headerScore(cells: Cell[]): number {
  const texts = filled(cells);
  const others = texts.filter((text) => !HEADING_KEYS.has(keyOf(text)));
  const known = texts.length - others.length;
  const isAllWords = texts.length > 1 && !texts.some((text) => /\d/.test(text));

  const nights = others.filter((text) => headsNight(text) && !/^\d{1,3}([.,]\d+)?$/.test(text));
  // "Week 1" beside its date is a caption, and one date among other cells is a row of results.
  const areAlike = new Set(nights.map((text) => labelOfHeading(text).date === null)).size === 1;
  const areNights =
    (nights.length > 1 && areAlike) || nights.length > 2 || (known > 0 && nights.length === others.length);
  // Numbers count only in a run beside a known word or an empty corner, or a row of results would pass for the header.
  const numbers = others
    .flatMap((text) => (nights.includes(text) ? [] : (parsePlace(text) ?? [])))
    .sort((a, b) => a - b);
  const isRun = (known > 0 || cells[0] === '') && numbers.every((number, at) => number === (numbers[0] ?? 0) + at);

  const score = known + (areNights ? nights.length : 0) + (isRun ? numbers.length : 0);
  return score > 1 || isAllWords ? score : 0;
}

function isHeader(row: Row | undefined): boolean {
  const texts = filled(row?.cells ?? []);
  const isKnown = (text: string): boolean => HEADING_KEYS.has(keyOf(text));
  return texts.length > 1 && texts.some(isKnown) && headerScore(texts) > Math.max(1, texts.length / 2);
}

function isCaption(row: Row | undefined): boolean {
  const texts = filled(row?.cells ?? []);
  return texts.length > 0 && texts.length <= 2 && texts.every((text) => !isNumeric(text) && namesNight(text));
}

/** A caption is the lines that name a night, or else the last. A date over "Game 1" stands over "Game 2" as well. */
function captioner(): (rows: Row[]) => string {
  let day = '';
  return (rows) => {
    const lines = rows.map(({ cells }) => filled(cells).join(' '));
    const naming = lines.filter(namesNight);
    const datedAt = naming.findIndex((line) => labelIn(line).date !== null);
    if (datedAt >= 0) day = datedAt < naming.length - 1 ? (naming[datedAt] ?? '') : '';
    else if (day && naming.length > 0) naming.unshift(day);
    return naming.join(' ') || (lines.at(-1) ?? '');
  };
}

function isTotalRow({ cells }: Row): boolean {
  const label = cells.find((cell) => cell !== '');
  return typeof label === 'string' && /^\p{L}/u.test(label) && TOTAL_KEYS.has(keyOf(label));
}
