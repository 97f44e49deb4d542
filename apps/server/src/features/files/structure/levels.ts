import type { FileLevel } from '@poker/contract';
import { LIMITS, type StructureColumn } from '@poker/rules';
import { t } from '@poker/words';
import { isBlank, isNumeric, parseMinutes } from '../sheets/numbers';
import type { Cell, Row } from '../sheets/sheet';
import type { Table } from '../sheets/table';
import { quoted, tooBig, unreadable } from '../unreadable';
import { keyOf, WORDS } from '../words';
import { splitBlinds } from './columns';

export function isBreakLabel(text: string): boolean {
  const key = keyOf(text.replace(/[()]/g, ''));
  return WORDS.break.some((word) => key.includes(word));
}

export const hasBlinds = (table: Table<StructureColumn>): boolean => table.has('bigBlind') || table.has('blinds');

export function levelsOf(table: Table<StructureColumn>): FileLevel[] {
  if (!hasBlinds(table)) throw unreadable(t('No column of blinds was found. Head them “Small blind” and “Big blind”.'));
  const levels = table.rows.flatMap((row) => readLevel(table, row) ?? []);
  if (levels.every(({ isBreak }) => isBreak)) throw unreadable(t('The file has no levels with blinds.'));
  if (levels.length > LIMITS.levels.max) throw tooBig(LIMITS.levels.max, 'levels');
  return levels;
}

function readLevel(table: Table<StructureColumn>, row: Row): FileLevel | null {
  const [small = '', big = '', ante = table.cell(row, 'ante')] = table.has('blinds')
    ? splitBlinds(table.cell(row, 'blinds'))
    : [table.cell(row, 'smallBlind'), table.cell(row, 'bigBlind')];
  const hasChips = [small, big].some((cell) => /[1-9]/.test(String(cell)) && !isBreakLabel(String(cell)));
  const isFlagged = WORDS.yes.includes(keyOf(table.cell(row, 'isBreak')));
  const label = row.cells.map(String).find(isBreakLabel);

  const isOnlyALength =
    row.cells.filter((cell) => cell !== '').length === 1 && parseMinutes(table.cell(row, 'minutes'));

  if (isFlagged || (!hasChips && (label || isOnlyALength))) {
    return { smallBlind: 0, bigBlind: 0, ante: 0, minutes: breakMinutes(table, row, label), isBreak: true };
  }
  if (!hasChips || (row.cells.filter((cell) => cell !== '').length === 1 && !isNumeric(small) && !isNumeric(big))) {
    table.doubt(row, t('{line} has no blinds and was left out.', { line: quoted(row.cells.join(' ').trim()) }));
    return null;
  }

  table.checkAligned(row);
  const bigBlind = table.whole(row, big);
  if (!bigBlind) throw unreadable(t('Row {row} has no big blind.', { row: row.number }));
  const smallBlind = table.whole(row, small) ?? Math.floor(bigBlind / 2);
  if (smallBlind > bigBlind)
    throw unreadable(t('Row {row} has a small blind above its big blind.', { row: row.number }));
  const anteChips = /^bba?$/i.test(String(ante)) ? bigBlind : (table.whole(row, ante) ?? 0);
  return {
    smallBlind,
    bigBlind,
    ante: anteChips,
    minutes: minutesOf(table, row, table.cell(row, 'minutes')),
    isBreak: false,
  };
}

/** A break's length may stand in its label instead: "Break (10 min)". */
function breakMinutes(table: Table<StructureColumn>, row: Row, label = ''): number | null {
  const cell = table.cell(row, 'minutes');
  return minutesOf(table, row, parseMinutes(cell) === null ? (label.match(/(\d+)[- ]?m/i)?.[1] ?? '') : cell);
}

function minutesOf(table: Table<StructureColumn>, row: Row, cell: Cell): number | null {
  if (isBlank(cell)) return null;
  const minutes = parseMinutes(cell) ?? Number.NaN;
  const { min, max } = LIMITS.levelMinutes;
  if (!(minutes >= min && minutes <= max))
    throw unreadable(
      t('Row {row} lasts {cell}, and a level lasts {min} to {max} minutes.', {
        row: row.number,
        cell: quoted(cell),
        min,
        max,
      }),
    );
  if (!Number.isInteger(minutes)) table.doubt(row, t('{cell} was rounded to whole minutes.', { cell: quoted(cell) }));
  return Math.round(minutes);
}
