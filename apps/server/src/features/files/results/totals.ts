import type { FileTotal } from '@poker/contract';
import { sum } from '@poker/rules';
import { t } from '@poker/words';
import { isBlank, isNumeric } from '../sheets/numbers';
import type { Cell, Row } from '../sheets/sheet';
import { quoted } from '../unreadable';
import { isAbsence } from './labels';
import { nameIn, type ResultTable } from './mentions';

const POINTS_DECIMALS = 4;

export const readPoints = (table: ResultTable, row: Row, cell: Cell = ''): number | null =>
  isBlank(cell) || (!isNumeric(cell) && isAbsence(cell)) ? null : table.number(row, cell, POINTS_DECIMALS);

/** Each row's points, from its total or else from its weeks. */
export function totalsOf(table: ResultTable): FileTotal[] {
  const source = table.has('points') ? 'points' : 'weekPoints';
  const sources = table.columns.flatMap(({ meaning }, at) => (meaning === source ? [at] : []));
  const totals = table.rows.flatMap((row) => {
    const [firstName, lastName] = [table.cell(row, 'firstName'), table.cell(row, 'lastName')];
    const name = nameIn({ name: table.cell(row, 'name'), firstName, lastName });
    const points = name === '' ? [] : sources.flatMap((at) => readPoints(table, row, row.cells[at]) ?? []);
    if (points.length === 0) {
      const line = quoted(row.cells.join(' ').trim());
      table.doubt(
        row,
        name === ''
          ? t('{line} has no name, and was left out.', { line })
          : t('{line} has no points, and was left out.', { line }),
      );
      return [];
    }
    table.checkAligned(row);
    return [{ name, points: Number(sum(points).toFixed(POINTS_DECIMALS)) }];
  });
  for (const name of namedAgain(totals)) table.doubt(null, t('{name} appears twice in the totals.', { name }));
  return totals;
}

export function namedAgain(named: { name: string }[]): string[] {
  const seen = new Set<string>();
  return named.map(({ name }) => name).filter((name) => seen.size === seen.add(name.toLowerCase()).size);
}
