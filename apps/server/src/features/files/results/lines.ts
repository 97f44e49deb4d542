import { dateIn } from '../sheets/dates';
import type { LineFormat } from '../sheets/lines';
import { isNumeric } from '../sheets/numbers';

const MEDALS = ['🥇', '🥈', '🥉'];
const PLACE_THEN_NAME =
  /^((?:T-?|[=#])?\d{1,3})(?:(?:st|nd|rd|th)(?: place)?)?(?: ?[.):=–—-] ?| )(?!place\b)(\p{L}.*)$/iu;
const POINTS = /(-?\d+(?:[.,]\d+)?) ?(?:pts?|points?)\b\.?/i;
const EMOJI = /[\p{Extended_Pictographic}\p{Emoji_Modifier}]|\ufe0f|\u20e3|\u200d/gu;

/** "1. Jo - $120", "2nd: Vik (40, 7 pts)", "🥉 Ana". */
export const resultLines: LineFormat = {
  headers: ['Pos', 'Player', 'Prize', 'Points', 'Notes'],
  cellsOf(line) {
    const medal = MEDALS.findIndex((emoji) => line.startsWith(emoji)) + 1;
    const words = line.replace(EMOJI, '').trim();
    const [, place, rest] = words.match(PLACE_THEN_NAME) ?? (medal > 0 ? [line, String(medal), words] : []);
    // A comma with no space after it is a CSV's, unless it is inside an amount.
    if (!place || !rest || /\D,\S|,[^\d ]/.test(rest) || startsWithDate(words)) return null;

    const [, points = ''] = rest.match(POINTS) ?? [];
    const parts = rest
      .replace(POINTS, '')
      .split(/ [–—=-] |[:,] |[()]| (?:wins|won) /)
      .map((part) => part.replace(/^[ :–—-]+|[ ,:!–—-]+$/g, ''));
    const [name = '', ...others] = [...apartFromAmount(parts[0] ?? ''), ...parts.slice(1)].filter(Boolean);
    const prize = others.find(isNumeric) ?? '';
    return [place, name, prize, points, others.filter((other) => other !== prize).join(', ')];
  },
};

/** "3 Sep 2026" is a date, and "3 May 40" is May's third place. */
function startsWithDate(line: string): boolean {
  const date = dateIn(line);
  return date !== null && line.startsWith(date) && !/^\d+\. \D+(\d\d)?$/.test(date);
}

/** "Jo $120" and "Jo 120" are a name and an amount, and "Player 2" is a name. */
function apartFromAmount(text: string): string[] {
  const [, name, amount] = text.match(/^(.*?\S)[ -]+(\p{Sc} ?\d.*|[1-9][\d.,]+k?(?: ?\S{1,3})?|\d ?\p{Sc})$/u) ?? [];
  return name && amount && isNumeric(amount) ? [name, amount] : [text];
}
