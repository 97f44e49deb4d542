import type { FileQuery } from '@poker/contract';
import { t } from '@poker/words';
import { Unsettled } from '../questions';
import { quoted } from '../unreadable';
import { MONTH_WORDS, ORDINAL } from '../words';
import type { Cell } from './sheet';

interface Day {
  year: number | null;
  month: number;
  day: number;
}

/** What some text means under each order, or null where that gives no day. */
type Readings = Record<'dayFirst' | 'monthFirst', Day | null>;

/** Days from a spreadsheet's day zero to 1970. */
const SERIAL_OF_1970 = 25_569;
const LEAP_YEAR = 2000;

const MONTH = String.raw`(?<!\p{L})(?:${MONTH_WORDS.flat().join('|')})(?!\p{L})`;
const DAY = String.raw`\d\d?${ORDINAL}?`;
const YEAR = String.raw`(?:19|20)\d\d`;
const THEN_YEAR = String.raw`(?:[ ,./_-]+(?:de )?${YEAR}|[ /-]\d\d(?!:))?`;
const MONTH_NAME = new RegExp(MONTH, 'iu');
const WHOLE_MONTH = new RegExp(String.raw`^${MONTH}\.?(?:[ -]${YEAR})?$`, 'iu');
const DATE_IN_TEXT = [
  String.raw`${YEAR}[ ./_-]\d\d?[ ./_-]\d\d?|${YEAR}[01]\d[0-3]\d`,
  String.raw`\d\d?(?<mark>[./_-]) ?\d\d?\k<mark> ?(?:${YEAR}|\d\d)`,
  `${MONTH}[ ._-]*${DAY}[ ,_-]+${YEAR}`,
  `${DAY}(?:[./_-]? ?| of | de )${MONTH}${THEN_YEAR}`,
  `${MONTH}[ ._-]*${DAY}`,
].map((pattern) => new RegExp(String.raw`(?<!\d)(?:${pattern})(?!\d)`, 'iu'));

/** The part of a title, a tab's name or a file's name that is a date. */
export function dateIn(text: string): string | null {
  for (const pattern of DATE_IN_TEXT) {
    const [found] = text.match(pattern) ?? [];
    if (found && isDate(found)) return found;
  }
  return null;
}

export const yearIn = (text: string): number | undefined =>
  Number(text.match(new RegExp(String.raw`(?<!\d)${YEAR}(?!\d)`))?.[0]) || undefined;

/** "May", or "May 2026". */
export const isMonth = (text: string): boolean => WHOLE_MONTH.test(text);

/** With or without its year. */
export function isDate(cell: Cell): boolean {
  const { dayFirst, monthFirst } = readingsOf(cell);
  return (dayFirst ?? monthFirst) !== null;
}

function readingsOf(cell: Cell): Readings {
  const either = (day: Day | null): Readings => ({ dayFirst: day, monthFirst: day });
  const text = String(cell)
    .toLowerCase()
    .replace(/(?<=[\d\p{L}])(t|,? (at )?)\d{1,2}:\d\d.*$/u, '');
  if (/^[2-6]\d{4}([.,]\d+)?$/.test(text)) {
    const date = new Date((Number.parseInt(text, 10) - SERIAL_OF_1970) * 86_400_000);
    return either({ year: date.getUTCFullYear(), month: date.getUTCMonth() + 1, day: date.getUTCDate() });
  }
  const numbers = text.match(/^(\d{4})(\d\d)(\d\d)$/)?.slice(1) ?? text.match(/\d+/g) ?? [];
  const [first = '', second, third] = numbers;
  const monthName = text.match(MONTH_NAME)?.[0];
  if (monthName && numbers.length <= 2) {
    const month = MONTH_WORDS.findIndex((names) => names.includes(monthName)) + 1;
    return either(first.length === 4 ? dayOf(first, month, second) : dayOf(second, month, first));
  }
  if (numbers.length !== 3 && !/^(\p{L}+\.?,? )?\d\d?(\/\d\d?|-\d\d|\.\d\d?\.|\.\d\d)$/u.test(text))
    return either(null);
  if (first.length === 4) return either(dayOf(first, second, third));
  // Nobody writes the month first with dots.
  if (/\d\. ?\d/.test(text)) return either(dayOf(third, second, first));
  return { dayFirst: dayOf(third, second, first), monthFirst: dayOf(third, first, second) };
}

function dayOf(year: string | undefined, month: string | number | undefined, day: string | undefined): Day | null {
  const fullYear = year === undefined ? null : Number(year) + (year.length === 2 ? 2000 : 0);
  const read = { year: fullYear, month: Number(month), day: Number(day) };
  return isoDate(read, read.year ?? LEAP_YEAR) ? read : null;
}

function isoDate({ month, day }: Day, year: number): string | null {
  const date = new Date(Date.UTC(year, month - 1, day));
  const isReal = year >= 1970 && year < 2200 && date.getUTCMonth() === month - 1 && date.getUTCDate() === day;
  return isReal ? date.toISOString().slice(0, 10) : null;
}

/**
 * Reads all of a file's dates together, since one such as 21/02/2026 settles the order for the rest. Gives each as an
 * ISO date, and leaves out what is no date.
 */
export function readDates(
  cells: Iterable<Cell>,
  { dateOrder, year }: Pick<FileQuery, 'dateOrder' | 'year'>,
): Map<Cell, string> {
  const all = [...new Set(cells)].map((cell) => ({ cell, ...readingsOf(cell) }));
  const possible = (['dayFirst', 'monthFirst'] as const).filter((order) =>
    all.every((readings) => readings[order] || !(readings.dayFirst ?? readings.monthFirst)),
  );
  const order = dateOrder ?? (possible.length === 1 ? possible[0] : undefined);

  const days = all.flatMap((readings) => {
    const { cell, dayFirst, monthFirst } = readings;
    const isInDoubt = dayFirst && monthFirst && dayFirst.day !== monthFirst.day;
    if (isInDoubt && !order) {
      throw new Unsettled(
        'ambiguous-date',
        t('The date {cell} can be read in two ways. Say whether the day or the month comes first.', {
          cell: quoted(cell),
        }),
      );
    }
    const day = isInDoubt && order ? readings[order] : (dayFirst ?? monthFirst);
    return day ? [{ cell, ...day }] : [];
  });

  const years = yearsOf(days, year);
  return new Map(
    days.flatMap((day, at) => {
      const date = isoDate(day, years[at] ?? 0);
      return date ? [[day.cell, date]] : [];
    }),
  );
}

/** A season may run into the next year, and be listed from either end. */
function yearsOf(days: (Day & { cell: Cell })[], earliestYear: number | undefined): number[] {
  const steps = days.map(({ month, day }, at) => {
    const before = days[at - 1] ?? { month, day };
    return month - before.month + (day - before.day) / 31;
  });
  const isLatestFirst = steps.filter((step) => step < 0).length > steps.filter((step) => step > 0).length;
  const isOneJump = steps.length === 2;
  let turns = 0;
  const offsets = steps.map((step) => {
    if (step < -6 && (isOneJump || !isLatestFirst)) turns += 1;
    if (step > 6 && isLatestFirst) turns -= 1;
    return turns;
  });

  const datedAt = days.findIndex(({ year }) => year !== null);
  const [dated, lowest] = [days[datedAt], offsets.reduce((least, offset) => Math.min(least, offset), 0)];
  const base = dated?.year ? dated.year - (offsets[datedAt] ?? 0) : earliestYear && earliestYear - lowest;
  return days.map(({ year, cell }, at) => {
    if (year) return year;
    if (base) return base + (offsets[at] ?? 0);
    throw new Unsettled(
      'missing-year',
      t('The date {cell} has no year. Say which year the earliest night was in.', { cell: quoted(cell) }),
    );
  });
}
