import { GRID_COLUMNS, isGridColumn, type ResultColumn } from '@poker/rules';
import { isBlank } from '../sheets/numbers';
import type { Cell } from '../sheets/sheet';
import type { Table } from '../sheets/table';
import { keyOf, RESULT_HEADINGS } from '../words';
import type { CaptionedRow } from './blocks';
import { isAbsence, labelIn, labelOfHeading, type NightLabel, namesNight } from './labels';

export type ResultTable = Table<ResultColumn, CaptionedRow>;

/**
 * A player's name somewhere in a sheet, with all that stands around it: its row's cells, its column's heading, the
 * caption over it, and the names of its tab and file. Every layout comes down to a list of these.
 */
export interface Mention {
  row: CaptionedRow;
  name: string;
  night: NightLabel;
  /** In a grid, the row or column of its night. Two of them may have one date. */
  line?: number;
  cells: Partial<Record<ResultColumn, Cell>>;
}

export function mentionsIn(table: ResultTable, isOneOfSeveralNights: boolean): Mention[] {
  const columns = table.columns.map((column, at) => ({ ...column, at }));
  const plain = columns.filter(({ meaning }) => meaning !== 'ignore' && !isGridColumn(meaning));
  const grid = columns.flatMap(({ meaning, header, at }) =>
    isGridColumn(meaning) ? [{ ...GRID_COLUMNS[meaning], header, at, label: labelOfHeading(header) }] : [],
  );
  const nightOf = nightTracker(table, isOneOfSeveralNights);

  const byRow = table.rows.map((row): Mention => {
    const cells: Mention['cells'] = {};
    for (const { meaning, at } of plain) cells[meaning as ResultColumn] ??= row.cells[at] ?? '';
    return { row, name: nameIn(cells), night: nightOf(row, cells), cells };
  });
  if (grid.length === 0) return byRow;

  // A row with no date or title of its own goes on from the one above, as for a tie.
  for (const [at, mention] of byRow.entries()) {
    const { date = '', tournament = '' } = mention.cells;
    mention.line = `${date}${tournament}` === '' ? byRow[at - 1]?.line : at;
  }

  const inCell = ({ row, night, cells, line }: Mention, index: number, column: (typeof grid)[number]): Mention[] => {
    const { heading, holds, header, at, label } = column;
    const cell = row.cells[at] ?? '';
    if (isBlank(cell) || (isAbsence(cell) && !(holds === 'points' && String(cell) === '0'))) return [];
    // Beside a grid of places, a player's points are their season's. Names with no places are in finishing order.
    const beside = holds === 'name' ? { place: index + 1, ...cells } : { ...cells, points: undefined };
    const prize = columns[at + 1]?.meaning === 'prizeBeside' && { winnings: row.cells[at + 1] };
    const own = { ...beside, ...prize, [holds]: cell, ...(heading !== 'night' && { [heading]: header }) };
    return [
      { row, name: nameIn(own), cells: own, ...(heading === 'night' ? { night: label, line: at } : { night, line }) },
    ];
  };
  // Night by night, whichever way the nights run.
  return grid[0]?.heading === 'night'
    ? grid.flatMap((column) => byRow.flatMap((mention, index) => inCell(mention, index, column)))
    : byRow.flatMap((mention, index) => grid.flatMap((column) => inCell(mention, index, column)));
}

export const nameIn = ({ name = '', firstName = '', lastName = '' }: Mention['cells']): string =>
  `${firstName} ${lastName}`.trim() || String(name);

/** Follows which night the rows are about, since merged cells and captions name it only once. */
function nightTracker(
  table: ResultTable,
  isOneOfSeveralNights: boolean,
): (row: CaptionedRow, cells: Mention['cells']) => NightLabel {
  const tournamentHeader = table.columns.find(({ meaning }) => meaning === 'tournament')?.header;
  const hasOneTitle = new Set(table.rows.map((row) => table.cell(row, 'tournament')).filter(Boolean)).size <= 1;
  let caption: string | undefined;
  let night: NightLabel;
  let around: NightLabel;

  return (row, { date = '', tournament = '' }) => {
    if (row.caption !== caption) {
      caption = row.caption;
      night = around = labelAround(table, caption, isOneOfSeveralNights);
    }
    if (!isBlank(date) && date !== night.date) night = { date, title: '' };
    if (tournament !== '') {
      // A bare 3 under "Week" is "Week 3".
      const title =
        /^\d+$/.test(String(tournament)) && tournamentHeader ? `${tournamentHeader} ${tournament}` : `${tournament}`;
      night = {
        date: table.has('date') ? night.date : (labelIn(title).date ?? (hasOneTitle ? around.date : null)),
        title,
      };
    }
    return night;
  };
}

/** The nearest date, and a title where one names the night. A file's name can date only a file of one night. */
function labelAround({ block, query }: ResultTable, caption: string, isOneOfSeveralNights: boolean): NightLabel {
  const texts = [caption, block.sheet];
  const dates = (isOneOfSeveralNights ? texts : [...texts, query.name]).map((text) => labelIn(text).date);
  const titles = texts.filter((text) => isOneOfSeveralNights || namesNight(text)).map((text) => labelIn(text).title);
  const isTelling = (title: string): boolean => title !== '' && !RESULT_HEADINGS.date?.includes(keyOf(title));
  return { date: dates.find(Boolean) ?? null, title: titles.find(isTelling) ?? '' };
}
