import { keyOf, ORDINAL, PLACE_WORDS, WORDS } from '../words';
import type { Cell } from './sheet';

export type DecimalMark = 'point' | 'comma';

const UNITS_OF_POINTS = WORDS.points
  .map((word) => `[${word[0]}${word[0]?.toUpperCase()}]${word.slice(1)}\\.?`)
  .join('|');
// An optional currency on either side, and a K or M: "$1,000", "1.5K", "40,00 €", "CHF 1'200", "200:-", "40,- €".
const SYMBOL = String.raw`(?:[A-Z]{0,3}\p{Sc}|[A-Z]{3}|kr\.?|zł|Kč|Ft|[Ee]uros?|[Cc]hips|${UNITS_OF_POINTS})`;
const NUMBER = new RegExp(
  String.raw`^([-−+]?) ?${SYMBOL}? ?([-−]?)(\d[\d.,'’ ]*?|[.,]\d+) ?([kKmM]?) ?(?:[:,.][-–] ?)?${SYMBOL}?$`,
  'u',
);

export const isBlank = (cell: Cell): boolean =>
  cell === '' || /^([-–—]+|n\/?a|none|null|\p{Sc} ?-|- ?\p{Sc})$/iu.test(String(cell));

export const isNumeric = (cell: Cell): boolean => typeof cell === 'number' || NUMBER.test(cell);

const EACH = new RegExp(`^(?:${WORDS.each.join('|')}) | (?:${WORDS.each.join('|')})$`, 'i');

/** The amount in "$60 each" or "je 60 €". */
export const withoutEach = (cell: Cell): Cell => (typeof cell === 'number' ? cell : cell.replace(EACH, ''));

/** The decimal mark that a cell gives away: "12,50" and "1.000.000" do, and "1,000" does not. */
export function decimalMarkIn(cell: Cell): DecimalMark | null {
  const [, , , digits = '', scale] = String(cell).match(NUMBER) ?? [];
  const marks = typeof cell === 'string' ? (digits.match(/[.,]/g) ?? []) : [];
  const last = marks.at(-1);
  if (!last) return null;
  const isDecimal = marks.length === 1 ? Boolean(scale) || !/^[1-9]\d{0,2}[.,]\d{3}$/.test(digits) : marks[0] !== last;
  if (marks.length === 1 && !isDecimal) return null;
  return (last === '.') === isDecimal ? 'point' : 'comma';
}

/** Null if it is no number. `markFor` is asked only about the likes of "1,000" and "1.000". */
export function parseNumber(cell: Cell, markFor: (separator: DecimalMark) => DecimalMark): number | null {
  if (typeof cell === 'number' || /^\d+$/.test(cell)) return Number(cell);
  const [, sign, laterSign, digits, scale = ''] = cell.match(NUMBER) ?? [];
  if (digits === undefined) return null;
  const separator = digits.match(/[.,]/)?.[0];
  const mark = decimalMarkIn(cell) ?? (separator ? markFor(separator === '.' ? 'point' : 'comma') : 'point');
  const [whole = '', fraction = '0', ...extra] = digits.split(mark === 'point' ? '.' : ',');
  if (extra.length > 0 || !/^(\d*|\d{1,3}([.,'’ ]\d{2,3})*[.,'’ ]\d{3})$/.test(whole) || !/^\d+$/.test(fraction))
    return null;
  const exponent = { k: 3, m: 6 }[scale.toLowerCase()] ?? 0;
  const value = Number(`${whole.replace(/\D/g, '')}.${fraction}e${exponent}`);
  return /[-−]/.test(`${sign}${laterSign}`) ? -value : value;
}

const PLACE = new RegExp(
  String.raw`^(?:t(?:ied?)?[- ]?|[=#] ?)?(\d{1,4})(?:[.,]0+)?(?:${ORDINAL}|\.)?(?: ?[-–] ?\d+(?:${ORDINAL}|\.)?)?(?: ?(?:t|=|\(?tied?\)?))?$`,
  'i',
);
const PLACE_WORD = new RegExp(String.raw`^(?:${WORDS.place.join('|')}) | ?(?:${WORDS.place.join('|')})\b`, 'i');

/** "3", "3rd", "3rd Place", "Platz 3", "T-3", "=3" and "3-4" are all third. */
export function parsePlace(cell: Cell): number | null {
  const text = String(cell).replace(PLACE_WORD, '');
  if (/\d/.test(text)) return Number(text.match(PLACE)?.[1]) || null;
  const key = keyOf(text);
  return PLACE_WORDS.findIndex((words) => words.includes(key)) + 1 || null;
}

/** Written as a place and not just as a number. */
export const isOrdinal = (cell: Cell): boolean => parsePlace(cell) !== null && !isNumeric(cell);

/** "20", "17m", "20 min", "1h 30m", "0:20", "20:00" or "00:20:00". A level lasts two hours at most. */
export function parseMinutes(cell: Cell): number | null {
  const text = String(cell).toLowerCase().replace(',', '.');
  const clock = text
    .match(/^(\d+):(\d\d)(?::(\d\d))?$/)
    ?.slice(1, 4)
    .map((part) => Number(part ?? 0));
  if (clock) {
    const [first = 0, second = 0, third = 0] = clock;
    return first <= 2 ? first * 60 + second + third / 60 : first + second / 60;
  }
  const [, hours, minutes] =
    text.match(/^(?:(\d+(?:\.\d+)?) ?h[a-z]*\.? ?)?(?:(\d+(?:\.\d+)?) ?(?:m[a-z]*\.?|['’′])?)?$/) ?? [];
  return hours || minutes ? Number(hours ?? 0) * 60 + Number(minutes ?? 0) : null;
}
