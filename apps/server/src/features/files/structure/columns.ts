import { LIMITS, type StructureColumn } from '@poker/rules';
import { isNumeric, parseMinutes, parseNumber } from '../sheets/numbers';
import type { Cell } from '../sheets/sheet';
import { type Column, matchHeaders, mostly } from '../sheets/table';
import { keyOf, keysOf, STRUCTURE_HEADINGS } from '../words';

type Meanings = (StructureColumn | 'ignore')[];

const HEADING_KEYS = keysOf(STRUCTURE_HEADINGS);
const BLINDS_SEPARATOR = / ?[/\\–-] ?| ?\((?:ante )?| ante /i;

/** "Break" also begins ordinary rows, so it marks no header. */
export const headerScore = (cells: Cell[]): number =>
  cells.map(keyOf).filter((key) => key !== 'break' && HEADING_KEYS.has(key)).length;

export function structureMeanings(columns: Column[]): Meanings {
  const named = matchHeaders(STRUCTURE_HEADINGS, columns, (meaning, { key, sample }) => {
    if (meaning === 'blinds') return mostly(sample, isBlindPair);
    // "Time" is as often when a level starts, and then it never repeats.
    return key !== 'time' || sample.length < 3 || new Set(sample).size < sample.length;
  });
  return named.includes('bigBlind') || named.includes('blinds') ? named : meaningsByContent(columns, named);
}

export const splitBlinds = (cell: Cell): string[] => String(cell).replace(/\)$/, '').split(BLINDS_SEPARATOR);

function isBlindPair(cell: Cell): boolean {
  const parts = splitBlinds(cell);
  return parts.length > 1 && parts.every(isNumeric);
}

/** With no telling header: blinds are two neighbours of which the second is usually double the first. */
function meaningsByContent(columns: Column[], named: Meanings): Meanings {
  const meanings = [...named];
  const values = columns.map(({ sample }) =>
    sample.flatMap((cell) => parseNumber(cell, (mark) => (mark === 'point' ? 'comma' : 'point')) ?? []),
  );
  const isDoubled = (small: number[], at: number): boolean =>
    small.filter((value, row) => values[at + 1]?.[row] === value * 2).length > small.length / 2;
  const pairAt = columns.findIndex(({ sample }) => mostly(sample, isBlindPair));
  const smallAt = values.findIndex(isDoubled);
  if (pairAt >= 0) meanings[pairAt] = 'blinds';
  else if (smallAt >= 0) meanings.splice(smallAt, 2, 'smallBlind', 'bigBlind');
  else return meanings;

  for (const [at, { key, sample }] of columns.entries()) {
    if (meanings[at] !== 'ignore' || key !== '' || sample.length === 0) continue;
    const numbers = values[at] ?? [];
    const rises = (numbers.at(-1) ?? 0) > 3 * (numbers[0] ?? 0);
    const hasUnit = mostly(sample, (cell) => /\d ?(min|m$|h|:)/i.test(String(cell)));
    const isLength = (cell: Cell): boolean =>
      (parseMinutes(cell) || Number.POSITIVE_INFINITY) <= LIMITS.levelMinutes.max;
    if (numbers.length > 0 && numbers.every((value, row) => value === row + 1)) meanings[at] = 'level';
    else if (mostly(sample, isLength) && (hasUnit || !rises) && !meanings.includes('minutes')) meanings[at] = 'minutes';
    else if (
      /^(bigBlind|blinds|minutes)$/.test(meanings[at - 1] ?? '') &&
      mostly(sample, isNumeric) &&
      !meanings.includes('ante')
    )
      meanings[at] = 'ante';
  }
  return meanings;
}
