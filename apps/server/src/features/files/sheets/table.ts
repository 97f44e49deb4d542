import type { FileLayout, FileQuery } from '@poker/contract';
import { currencyDigits, LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { Unsettled } from '../questions';
import { quoted, unreadable } from '../unreadable';
import { type Headings, keyOf } from '../words';
import { type DecimalMark, decimalMarkIn, isBlank, parseNumber } from './numbers';
import type { Cell, Row } from './sheet';

export interface Column {
  header: string;
  key: string;
  /** The first of its cells that are not blank. */
  sample: Cell[];
}

/** Rows under one header. */
export interface Block<Line extends Row = Row> {
  sheet: string;
  /** Empty where there is no header. */
  headers: string[];
  rows: Line[];
}

const HEADER_WITHIN_ROWS = 25;
const SAMPLE_ROWS = 300;
const MOST_DOUBTS = 100;

/** The row that looks most like a header, which may be under a title, or -1. */
export function findHeader(rows: Row[], scoreOf: (cells: Cell[]) => number): number {
  const scores = rows.slice(0, HEADER_WITHIN_ROWS).map(({ cells }) => scoreOf(cells));
  return Math.max(...scores) > 0 ? scores.indexOf(Math.max(...scores)) : -1;
}

export const repeats = (headers: string[], { cells }: Row): boolean =>
  cells.length === headers.length && cells.every((cell, at) => String(cell) === headers[at]);

/** A block with each column given a meaning. Its faults name the row. */
export class Table<Meaning extends string, Line extends Row = Row> {
  readonly rows: Line[];
  readonly columns: { header: string; example: string; meaning: Meaning | 'ignore' }[];
  readonly doubts: FileLayout['doubts'] = [];
  private readonly decimalMark: DecimalMark | undefined;

  constructor(
    readonly block: Block<Line>,
    meaningsOf: (columns: Column[], sampled: Line[]) => (Meaning | 'ignore')[],
    readonly query: FileQuery,
  ) {
    const { headers, rows } = block;
    this.rows = rows;
    const sampled = rows.slice(0, SAMPLE_ROWS);
    const width = rows.reduce((widest, { cells }) => Math.max(widest, cells.length), headers.length);
    const columns = Array.from({ length: width }, (_, at) => ({
      header: headers[at] ?? '',
      key: keyOf(headers[at] ?? ''),
      sample: sampled.map(({ cells }) => cells[at] ?? '').filter((cell) => !isBlank(cell)),
    }));
    const meanings = (query.columns as Meaning[] | undefined) ?? meaningsOf(columns, sampled);
    this.columns = columns.map(({ header, sample }, at) => ({
      header,
      example: String(sample[0] ?? rows.find(({ cells }) => !isBlank(cells[at] ?? ''))?.cells[at] ?? ''),
      meaning: meanings[at] ?? 'ignore',
    }));

    const marks = new Set(columns.flatMap(({ sample }) => sample.flatMap((cell) => decimalMarkIn(cell) ?? [])));
    this.decimalMark = query.decimalMark ?? (marks.size === 1 ? [...marks][0] : undefined);
  }

  has(meaning: Meaning): boolean {
    return this.columns.some((column) => column.meaning === meaning);
  }

  cell({ cells }: Row, meaning: Meaning): Cell {
    return cells[this.columns.findIndex((column) => column.meaning === meaning)] ?? '';
  }

  /** So that no column is dropped in silence. */
  doubtUnusedColumns(): void {
    const unused = this.columns.flatMap(({ header, example, meaning }) =>
      meaning === 'ignore' && example !== '' ? quoted(header || example) : [],
    );
    if (unused.length > 0) this.doubt(null, t('Not used: {columns}.', { columns: unused.join(', ') }));
  }

  /** An unquoted "1,000" in a comma-separated file pushes the rest of its row one column along. */
  checkAligned(row: Row): void {
    const { headers } = this.block;
    const isSplit = (cell: Cell, at: number): boolean =>
      /^\d{2,3}\b/.test(String(cell)) && /\d$/.test(String(row.cells[at - 1]));
    if (
      headers.length > 0 &&
      row.cells.length > headers.length &&
      /\d/.test(String(row.cells.at(-1))) &&
      row.cells.some(isSplit)
    ) {
      throw unreadable(
        t('Row {row} has more cells than the header. Put quotes around numbers that contain a comma.', {
          row: row.number,
        }),
      );
    }
  }

  /** Null for a blank. With fewer than three decimals allowed, "1,000" and "1.000" can only be a thousand. */
  number(row: Row, cell: Cell, decimals: number): number | null {
    if (isBlank(cell)) return null;
    const value = parseNumber(cell, (separator) => {
      if (decimals < 3) return separator === 'point' ? 'comma' : 'point';
      if (this.decimalMark) return this.decimalMark;
      throw new Unsettled(
        'ambiguous-number',
        t('Row {row}: {cell} could be thousands or decimals. Say which the decimal mark is.', {
          row: row.number,
          cell: quoted(cell),
        }),
      );
    });
    if (value === null || !(Math.abs(value) <= LIMITS.money.max))
      throw unreadable(t('Row {row} has {cell} where a number should be.', { row: row.number, cell: quoted(cell) }));
    return value;
  }

  /** A count, or an amount scaled to whole minor units. */
  whole(row: Row, cell: Cell, decimals = 0): number | null {
    const value = this.number(row, cell, decimals);
    if (value === null) return null;
    const scaled = Math.round(value * 10 ** decimals);
    if (value < 0)
      throw unreadable(t('Row {row} has {cell}, which cannot be negative.', { row: row.number, cell: quoted(cell) }));
    if (Math.abs(scaled - value * 10 ** decimals) > 1e-4) {
      if (decimals === 0)
        throw unreadable(
          t('Row {row} has {cell} where a whole number should be.', { row: row.number, cell: quoted(cell) }),
        );
      this.doubt(row, t('{cell} was rounded to {decimals} decimals.', { cell: quoted(cell), decimals }));
    }
    return scaled;
  }

  money(row: Row, cell: Cell, currency: string | null): number | null {
    return cell === '' ? null : this.whole(row, cell, currencyDigits(currency ?? this.query.currency ?? ''));
  }

  doubt(row: Row | null, message: string): void {
    if (!row && this.doubts.some((doubt) => doubt.message === message)) return;
    if (this.doubts.length < MOST_DOUBTS) this.doubts.push({ row: row?.number ?? null, message });
    else this.doubts[MOST_DOUBTS] = { row: null, message: t('There are more doubtful rows than can be listed.') };
  }
}

/** Gives each meaning to the column with its surest header, where `fits` allows. No column gets two. */
export function matchHeaders<Meaning extends string>(
  headings: Headings<Meaning>,
  columns: Column[],
  fits: (meaning: Meaning, column: Column) => boolean = () => true,
): (Meaning | 'ignore')[] {
  const meanings = columns.map((): Meaning | 'ignore' => 'ignore');
  for (const [meaning, keys] of Object.entries(headings) as [Meaning, string[]][]) {
    const best = keys
      .map((key) =>
        columns.findIndex((column, at) => column.key === key && meanings[at] === 'ignore' && fits(meaning, column)),
      )
      .find((at) => at >= 0);
    if (best !== undefined) meanings[best] = meaning;
  }
  return meanings;
}

export const mostly = <Item>(items: Item[], test: (item: Item) => boolean): boolean =>
  items.filter(test).length > items.length / 2;
