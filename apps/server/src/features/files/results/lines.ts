import { tAs } from '@poker/words';
import { dateIn } from '../sheets/dates';
import type { LineFormat } from '../sheets/lines';
import { isNumeric, isOrdinal, parsePlace, withoutEach } from '../sheets/numbers';
import { keyOf, ORDINAL, WORDS } from '../words';
import { numbersNight } from './labels';

const anyOf = (words: string[]): string => `(?:${words.join('|')})`;

const MEDALS = ['🥇', '🥈', '🥉'];
const PLACE = anyOf(WORDS.place);
const NUMBER = String.raw`\d{1,3}${ORDINAL}?`;
const PLACED = String.raw`\d{1,2}(?:${ORDINAL}|\.):? \p{L}`;
const PLACE_THEN_REST = new RegExp(
  String.raw`^(?:${PLACE} )?(?:T-?|[=#])?(\d{1,3})(?:(?:${ORDINAL}|\.)(?:/${NUMBER})?)?(?: ?${PLACE})?(?: ?[.):=–—-] ?| )(?!${PLACE}\b)([\p{L}\p{Sc}].*)$`,
  'iu',
);
/** "12 players", or "2 more wins and I lead". */
const TALK = [new RegExp(String.raw`^\d+ ${anyOf(WORDS.counted)}\b(?! \d)`, 'i'), /^\d+ \p{Ll}+ \p{L}+ \p{L}/u];
const POINTS = new RegExp(String.raw`(-?\d+(?:[.,]\d+)?) ?${anyOf(WORDS.points)}\b\.?`, 'i');
const BETWEEN_PARTS = new RegExp(
  String.raw` [–—=-] |[:,] |[()]| \+ (?=[\d\p{Sc}])| ${anyOf(WORDS.wins)} | (?=${anyOf(WORDS.each)} [\d\p{Sc}])`,
  'u',
);
const EMOJI = /[\p{Extended_Pictographic}\p{Emoji_Modifier}]|\ufe0f|\u20e3|\u200d|@(?=\p{L})/gu;

/** "1. Jo - $120", "2nd: Vik (40, 7 pts)", "🥉 Ana", "Winner: Jo", "Jo - 1st". */
export const resultLines: LineFormat = {
  headers: () => [
    tAs('heading', 'Pos'),
    tAs('heading', 'Player'),
    tAs('heading', 'Prize'),
    tAs('heading', 'Points'),
    tAs('heading', 'Notes'),
  ],
  between: new RegExp(`(?<=(?:^| )${PLACED}[^,]*), (?=${PLACED})`, 'u'),
  cellsOf(line) {
    const medal = MEDALS.findIndex((emoji) => line.startsWith(emoji)) + 1;
    const words = line.replace(EMOJI, '').trim();
    const [, numbered = medal || '', rest = words] = words.match(PLACE_THEN_REST) ?? [];
    // A comma with no space after it is a CSV's, unless it is inside an amount.
    if (/\D,\S|,[^\d -]/.test(rest) || startsWithDate(words) || numbersNight(words) || isTalk(words)) return null;

    const [, points = ''] = rest.match(POINTS) ?? [];
    const parts = rest
      .replace(POINTS, '')
      .split(BETWEEN_PARTS)
      .map((part) => part.replace(/^[ :–—-]+|[ ,:!–—-]+$/g, ''))
      .filter(Boolean);
    // With no number in front, a place is a part of its own, unless commas make the line a CSV's.
    const ordinal = numbered || /, /.test(rest) ? undefined : parts.slice(0, 2).find(isOrdinal);
    const place = numbered || parsePlace(ordinal ?? '');
    const all = parts.filter((part) => part !== ordinal).flatMap(apartFromAmount);
    const [name, prize = ''] = [all.find((part) => !isAmount(part)), all.find(isAmount)];
    if (!place || !name) return null;
    return [String(place), name, prize, points, all.filter((part) => part !== name && part !== prize).join(', ')];
  },
};

const isAmount = (text: string): boolean => isNumeric(withoutEach(text));

const isTalk = (line: string): boolean => TALK.some((pattern) => pattern.test(line));

/** "3 Sep 2026" and "3. Okt." are dates, while "3. May" and "3. Mai 40" are third places. */
function startsWithDate(line: string): boolean {
  const date = dateIn(line);
  if (date === null || !line.startsWith(date)) return false;
  const [, month, amount] = date.match(/^\d+\. (\p{L}+)(\D+\d\d)?$/u) ?? [];
  return !month || !(amount || WORDS.monthOrName.includes(keyOf(month)) || /\d/.test(line.slice(date.length)));
}

/** "Jo $120", "$120 Jo" and "Jo 120" are a name and an amount, and "Player 2" is a name. */
function apartFromAmount(text: string): string[] {
  if (isAmount(text)) return [text];
  const [, ...pieces] =
    text.match(/^(\p{Sc}[\d.,]+) (\p{L}.*)$/u) ??
    text.match(/^(.*?\S)[ -]+(\p{Sc} ?\d.*|[1-9][\d.,]+[k-]?(?: ?\S{1,4}){0,2}|\d ?\p{Sc})$/u) ??
    [];
  return pieces.some(isAmount) ? pieces : [text];
}
