import { numberedWeek } from '@poker/words';
import { dateIn, isDate, isMonth } from '../sheets/dates';
import { isNumeric, isOrdinal } from '../sheets/numbers';
import type { Cell } from '../sheets/sheet';
import { keyOf, WORDS } from '../words';

/** What a heading, a caption or a tab's name says about which night is meant. */
export interface NightLabel {
  date: Cell | null;
  title: string;
}

const NIGHT = `(?:${WORDS.night.join('|')})`;
/** "Week 3" or "3. Spieltag". */
const NUMBERED_NIGHT = new RegExp(
  String.raw`(?<![\d.])\d{1,3}\. ?${NIGHT}(?!\p{L})|(?<!\p{L})${NIGHT}\.? ?#?\d{1,3}(?!\d)`,
  'iu',
);
const NIGHT_KEY = new RegExp(String.raw`^(${[...WORDS.night, ...WORDS.nightInitial].join('|')})?#?\d{1,3}$`);
const anyOf = (words: string[]): RegExp => new RegExp(String.raw`(?<!\p{L})(${words.join('|')})(?!\p{L})`, 'iu');
const UP_TO_DATE = new RegExp(`(?: (?:${WORDS.beforeDate.join('|')}) )?\n`, 'i');
const BETWEEN_NAMES = new RegExp(`,? (?:${WORDS.and.join('|')}) | ?[/+&] ?`);
const [STAMP, TABLE] = [anyOf(WORDS.stamp), anyOf(WORDS.table)];

/** "Week 1 - 03/09/2026" is a title and a date. */
export function labelIn(text: string): NightLabel {
  const [numbered = ''] = text.match(NUMBERED_NIGHT) ?? [];
  const date = STAMP.test(text) ? null : (dateIn(text.replace(numbered, '')) ?? dateIn(text));
  const title = (date ? text.replace(date, '\n').replace(UP_TO_DATE, '') : text).replace(
    /\(\s*\)|^[\s.,:–—-]+|[\s.,:–—-]+$/g,
    '',
  );
  return { date, title: date && WORDS.weekday.includes(keyOf(title)) ? '' : title.trim() };
}

export const numbersNight = (text: string): boolean => text.search(NUMBERED_NIGHT) === 0;

export const namesNight = (text: string): boolean => NUMBERED_NIGHT.test(text) || labelIn(text).date !== null;

export const namesTable = (text: string): boolean => TABLE.test(text);

export const headsNight = (header: string): boolean =>
  NIGHT_KEY.test(keyOf(header)) || namesNight(header) || isDate(header) || isMonth(header);

export function labelOfHeading(header: string): NightLabel {
  if (/^\d{1,3}$/.test(header)) return { date: null, title: numberedWeek(header) };
  if (isMonth(header)) return { date: `1 ${header}`, title: header };
  return isDate(header) && !namesNight(header) ? { date: header, title: '' } : labelIn(header);
}

/** "Jo and Vik", or "Jo / Vik". */
export const namesIn = (cell: Cell): string[] => String(cell).split(BETWEEN_NAMES).filter(Boolean);

export const isName = (cell: Cell): boolean =>
  /\p{L}/u.test(String(cell)) && !isNumeric(cell) && !isOrdinal(cell) && !isDate(cell) && !isAbsence(cell);

export const isAbsence = (cell: Cell): boolean => WORDS.absent.includes(keyOf(cell));
