import { inLocale, type Locale, languageOf, numberAsTyped, tAs, type Words } from '@poker/words';
import Papa from 'papaparse';
import { mapPaced, portionsOf } from '../../pacing';

const ROWS_AT_ONCE = 500;

export interface CsvFile {
  fileName: string;
  csv: string;
}

/** The readers must know each translation, as `files/words.ts` lists them. */
const HEADINGS = {
  date: () => tAs('heading', 'Date'),
  tournament: () => tAs('heading', 'Tournament'),
  place: () => tAs('heading', 'Place'),
  rank: () => tAs('heading', 'Rank'),
  player: () => tAs('heading', 'Player'),
  prize: () => tAs('heading', 'Prize'),
  bounties: () => tAs('heading', 'Bounties'),
  buyIn: () => tAs('heading', 'Buy-in'),
  spent: () => tAs('heading', 'Spent'),
  currency: () => tAs('heading', 'Currency'),
  knockouts: () => tAs('heading', 'Knockouts'),
  points: () => tAs('heading', 'Points'),
  played: () => tAs('heading', 'Played'),
  paidOut: () => tAs('heading', 'Handed over'),
  inKind: () => tAs('heading', 'Also won'),
  deducted: () => tAs('heading', 'Kept back'),
  owed: () => tAs('heading', 'Still owed'),
} satisfies Record<string, Words>;
export type Heading = keyof typeof HEADINGS;

const decimalMarkOf = (locale: Locale): string => inLocale(locale, () => numberAsTyped(0.5)).charAt(1);

/** Writes a number that has a decimal point as the reader's spreadsheet expects it. */
export function decimalWriter(locale: Locale): (number: string | number) => string {
  const mark = decimalMarkOf(locale);
  return (number) => String(number).replace('.', mark);
}

/**
 * The byte-order mark tells Excel that it is UTF-8, and text that looks like a formula is guarded. In a language with a
 * decimal comma, Excel expects semicolons between cells.
 */
export async function csvFile(
  locale: Locale,
  title: Words,
  headings: Heading[],
  data: (string | number)[][],
): Promise<CsvFile> {
  const fields = headings.map((heading) => inLocale(locale, HEADINGS[heading]));
  const delimiter = decimalMarkOf(languageOf(locale)) === ',' ? ';' : ',';
  const escapeFormulae = /^(?!-\d+([.,]\d+)?$)[=+\-@\t\r]/;
  const portions = portionsOf([fields, ...data], ROWS_AT_ONCE, () => 1);
  // As bytes, because V8 puts off joining the pieces of a string until it is read, and would then join them all at once.
  const lines = await mapPaced(portions, (rows) =>
    Buffer.from(`${Papa.unparse(rows, { delimiter, escapeFormulae })}\r\n`),
  );
  return {
    fileName: `${inLocale(locale, title).replace(/[^\p{L}\d]+/gu, '-')}.csv`,
    csv: `\ufeff${Buffer.concat(lines)}`,
  };
}
