import { tAs } from '@poker/words';
import { dateIn } from '../sheets/dates';
import type { LineFormat } from '../sheets/lines';
import { isNumeric } from '../sheets/numbers';
import { keyOf, WORDS } from '../words';
import { numbersNight } from './labels';

const MEDALS = ['🥇', '🥈', '🥉'];
const PLACE = `(?:${WORDS.place.join('|')})`;
const PLACE_THEN_NAME = new RegExp(
  String.raw`^(?:${PLACE} )?((?:T-?|[=#])?\d{1,3})(?:st|nd|rd|th)?(?:\.? ?${PLACE})?(?: ?[.):=–—-] ?| )(?!${PLACE}\b)(\p{L}.*)$`,
  'iu',
);
const POINTS = new RegExp(String.raw`(-?\d+(?:[.,]\d+)?) ?(?:${WORDS.points.join('|')})\b\.?`, 'i');
const BETWEEN_PARTS = new RegExp(` [–—=-] |[:,] |[()]| (?:${WORDS.wins.join('|')}) `);
const EMOJI = /[\p{Extended_Pictographic}\p{Emoji_Modifier}]|\ufe0f|\u20e3|\u200d/gu;

/** "1. Jo - $120", "2nd: Vik (40, 7 pts)", "🥉 Ana". */
export const resultLines: LineFormat = {
  headers: () => [
    tAs('heading', 'Pos'),
    tAs('heading', 'Player'),
    tAs('heading', 'Prize'),
    tAs('heading', 'Points'),
    tAs('heading', 'Notes'),
  ],
  cellsOf(line) {
    const medal = MEDALS.findIndex((emoji) => line.startsWith(emoji)) + 1;
    const words = line.replace(EMOJI, '').trim();
    const [, place, rest] = words.match(PLACE_THEN_NAME) ?? (medal > 0 ? [line, String(medal), words] : []);
    // A comma with no space after it is a CSV's, unless it is inside an amount.
    if (!place || !rest || /\D,\S|,[^\d -]/.test(rest) || startsWithDate(words) || numbersNight(words)) return null;

    const [, points = ''] = rest.match(POINTS) ?? [];
    const parts = rest
      .replace(POINTS, '')
      .split(BETWEEN_PARTS)
      .map((part) => part.replace(/^[ :–—-]+|[ ,:!–—-]+$/g, ''));
    const [name = '', ...others] = [...apartFromAmount(parts[0] ?? ''), ...parts.slice(1)].filter(Boolean);
    const prize = others.find(isNumeric) ?? '';
    return [place, name, prize, points, others.filter((other) => other !== prize).join(', ')];
  },
};

/** "3 Sep 2026" and "3. Okt." are dates, while "3. May" and "3. Mai 40" are third places. */
function startsWithDate(line: string): boolean {
  const date = dateIn(line);
  if (date === null || !line.startsWith(date)) return false;
  const [, month, amount] = date.match(/^\d+\. (\p{L}+)(\D+\d\d)?$/u) ?? [];
  return !month || !(amount || WORDS.monthOrName.includes(keyOf(month)) || /\d/.test(line.slice(date.length)));
}

/** "Jo $120" and "Jo 120" are a name and an amount, and "Player 2" is a name. */
function apartFromAmount(text: string): string[] {
  const [, name, amount] = text.match(/^(.*?\S)[ -]+(\p{Sc} ?\d.*|[1-9][\d.,]+[k-]?(?: ?\S{1,4})?|\d ?\p{Sc})$/u) ?? [];
  return name && amount && isNumeric(amount) ? [name, amount] : [text];
}
