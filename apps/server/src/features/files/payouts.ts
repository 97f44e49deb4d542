import { fractionAsPercent, LIMITS, type PayoutTable, PRIZE_LIMITS, payoutTableProblem, sum } from '@poker/rules';
import { describeProblem, t } from '@poker/words';
import { isBlank, parseNumber, parsePlace } from './sheets/numbers';
import type { Cell, Row, Sheet } from './sheets/sheet';
import { quoted, tooBig, unreadable } from './unreadable';

/** "5", "5-8", "5 to 8 players" or "100+". */
const SIZE = /^(\d+)(?: ?(?:[-–—]|\p{L}+) ?(\d+))? ?\+?(?: \p{L}+)*$/u;
/** "Up to 8" or "≤ 8". */
const CEILING = /^(?:up ?to|max(?:imum)?\b|bis\b|to\b|≤|<=)/i;

/** A heading of places, and under it a row for each size of field. Sizes along the top read the same. */
export function readPayoutTable(sheets: Sheet[]): PayoutTable {
  const grids = sheets.flatMap(({ rows }) => [rows, turned(rows)]);
  const table = grids.map(tableIn).find(({ length }) => length > 0);
  if (!table) {
    throw unreadable(
      t('No payout table was found. It needs a row for each size of field, and columns headed 1st, 2nd and so on.'),
    );
  }
  if (table.length > PRIZE_LIMITS.payoutRows.max) throw tooBig(PRIZE_LIMITS.payoutRows.max, 'rows');
  const problem = payoutTableProblem(table);
  if (problem) throw unreadable(describeProblem(problem));
  return table;
}

function turned(rows: Row[]): Row[] {
  const kept = rows.slice(0, LIMITS.paidPlaces.max + 10);
  const width = Math.max(0, ...kept.map(({ cells }) => cells.length));
  return Array.from({ length: width }, (_, at) => ({
    number: at + 1,
    cells: kept.map(({ cells }) => cells[at] ?? ''),
  }));
}

/** "1st", "1st %" or "Place 1", but not the size "1-4". */
const placeIn = (cell: Cell = ''): number | null =>
  /\d ?[-–] ?\d/.test(String(cell)) ? null : parsePlace(String(cell).replace(/ ?\(?%\)?$/, ''));

const firstPlaceIn = ({ cells }: Row): number =>
  cells.findIndex((cell, at) => at > 0 && placeIn(cell) === 1 && placeIn(cells[at + 1]) === 2);

function tableIn(rows: Row[]): PayoutTable {
  const heading = rows.find((row) => firstPlaceIn(row) > 0);
  if (!heading) return [];
  const first = firstPlaceIn(heading);
  const beyond = heading.cells.findIndex((cell, at) => at > first && placeIn(cell) !== at - first + 1);
  const read = rows.slice(rows.indexOf(heading) + 1).flatMap(({ cells }) => {
    const column = cells.slice(0, first).findIndex((cell) => /\d/.test(String(cell)));
    const text = String(cells[column] ?? '');
    const [, size] = text.replace(/^\D+/, '').match(SIZE) ?? [];
    const shares = cells.slice(first, beyond < 0 ? first + LIMITS.paidPlaces.max : beyond);
    const isCeiling = CEILING.test(text) || CEILING.test(String(heading.cells[column]));
    return size && !shares.every(isBlank) ? { size: Number(size), isCeiling, percents: percentsIn(shares) } : [];
  });
  read.sort((a, b) => a.size - b.size);
  return read
    .map(({ size, isCeiling, percents }, at) => ({
      fromEntries: isCeiling ? (read[at - 1]?.size ?? 0) + 1 : Math.max(1, size),
      percents,
    }))
    .filter(({ fromEntries }) => fromEntries <= LIMITS.actionsPerTournament.max);
}

function percentsIn(cells: Cell[]): number[] {
  const shares = cells.map((cell) => {
    if (isBlank(cell)) return 0;
    const text = String(cell).replace(/ ?%$/, '');
    // No share is in the thousands, so either mark starts the decimals.
    const share = fractionAsPercent(text) ?? parseNumber(text, (mark) => mark);
    if (share === null) throw unreadable(t('{cell} is not a percentage.', { cell: quoted(cell) }));
    return share;
  });
  while (shares.at(-1) === 0) shares.pop();
  // A workbook stores 65% as 0.65.
  const scale = Math.abs(sum(shares) - 1) < 0.1 ? 100 : 1;
  return shares.map((share) => Number((share * scale).toFixed(4)));
}
