import { FILE_LIMITS } from '@poker/rules';
import { tidy } from '../text';
import { type Sheet, toSheet } from './sheet';

/** How lines of prose, such as "1. Jo - $120", become the cells of a sheet. */
export interface LineFormat {
  /** In the reader's language, whose headings the readers know. */
  headers(): string[];
  /** Where one line holds several. */
  between?: RegExp;
  /** Null for a line that is not of this format. */
  cellsOf(line: string): string[] | null;
}

const LONGEST_LINE = 300;
const DELIMITER = /[\t|]|;(?!-?\))/;
const COMMA_BETWEEN_CELLS = /\p{L},\S|^\d+,\d/u;
/** "[03/09/2026, 22:10] Sam: " or "03/09/2026, 22:10 - Sam: ", which a chat puts before a copied message. */
const SENDER = /^\[?[\d/.,: -]{5,}\d:\d\d(?: ?[ap]m)?(?:, [\d/.]+)?(?:\]| -) [^:]{1,40}: /i;

/** Null unless the text is such lines, with some talk around them at most. */
export function readLines(text: string, { headers, between, cellsOf }: LineFormat): Sheet | null {
  const lines = text.split(/\r\n?|\n/, FILE_LIMITS.rows + 1);
  const piecesOf = (line: string): string[] => (between ? line.slice(0, LONGEST_LINE).split(between) : [line]);
  const split = (line: string): string[] | null => (DELIMITER.test(line) ? null : cellsOf(bare(line)));
  const opening = lines
    .slice(0, 200)
    .flatMap(piecesOf)
    .filter((line) => line.trim() !== '');
  const talk = opening.filter((line) => !split(line));
  const hasCells = talk.some((line) => DELIMITER.test(line) || COMMA_BETWEEN_CELLS.test(line));
  if (hasCells || opening.length - talk.length < Math.max(1, opening.length / 3)) return null;
  const { rows } = toSheet(
    '',
    lines.flatMap(piecesOf).map((line) => split(line) ?? [bare(line)]),
  );
  return { name: '', rows: [{ number: 0, cells: headers() }, ...rows] };
}

const bare = (line: string): string =>
  tidy(line.slice(0, LONGEST_LINE))
    .replace(SENDER, '')
    .replace(/^[-•] |[*~]|^"|"$/g, '');
