import { t } from '@poker/words';
import { type Mark, POSTER_WIDTH, type Poster, type TextMark } from '../../device/poster-marks';
import { FIXED, type Tone } from '../../ui';

const MARGIN = 72;
const INNER = POSTER_WIDTH - 2 * MARGIN;
const RIGHT = POSTER_WIDTH - MARGIN;
const LOGO = 132;
const SHADE = '#0B151266';
/** An average letter, with room to spare, as a share of its size. A phone cannot measure text before it draws it. */
const LETTER_WIDTH = { regular: 0.5, semibold: 0.58, bold: 0.6 };
const ROW_HEIGHT = 92;
const MOST_ROWS = 16;

interface Heading {
  title: string;
  subtitle: string;
  logo: string | undefined;
}

export interface Figure {
  value: string;
  label: string;
  tone: Tone;
}

type TextStyle = Partial<Pick<TextMark, 'weight' | 'anchor'>> & { size: number; within?: number; tone?: Tone };

/** Text that is too long for `within` shrinks by up to a third, and is then cut short. */
function text(words: string, x: number, y: number, style: TextStyle): Mark {
  const { within = INNER, weight = 'bold', anchor = 'start', tone = 'text' } = style;
  const letters = [...words];
  const size = Math.max(style.size / 1.5, Math.min(style.size, within / (LETTER_WIDTH[weight] * letters.length)));
  const room = Math.round(within / (LETTER_WIDTH[weight] * size));
  const shown = letters.length > room ? `${letters.slice(0, room - 1).join('')}…` : words;
  return { kind: 'text', text: shown, x, y, size, weight, anchor, color: FIXED.onFelt[tone] };
}

function framed({ title, subtitle, logo }: Heading, height: number, body: Mark[]): Poster {
  const x = logo ? MARGIN + LOGO + 32 : MARGIN;
  const within = RIGHT - x;
  const marks: Mark[] = [
    ...(logo ? [{ kind: 'picture' as const, uri: logo, x: MARGIN, y: MARGIN, width: LOGO, height: LOGO }] : []),
    text(title, x, MARGIN + 60, { size: 64, within }),
    text(subtitle, x, MARGIN + 118, { size: 38, within, weight: 'regular', tone: 'muted' }),
    ...body,
    // not-words: the product's name
    text('Poker Companion', POSTER_WIDTH / 2, height - 52, {
      size: 30,
      weight: 'semibold',
      tone: 'muted',
      anchor: 'middle',
    }),
  ];
  return { title, height, marks };
}

/** One player's night. */
export function finishPoster(
  heading: Heading,
  finish: { name: string; place: string; field: string; figures: Figure[] },
): Poster {
  const { name, place, field, figures } = finish;
  const [middle, anchor] = [POSTER_WIDTH / 2, 'middle' as const];
  const column = INNER / figures.length;
  const panel: Mark = { kind: 'box', x: MARGIN, y: 900, width: INNER, height: 250, radius: 40, color: SHADE };
  return framed(heading, figures.length > 0 ? 1300 : 1080, [
    text(name, middle, 390, { size: 72, anchor }),
    text(place, middle, 700, { size: 320, anchor, tone: 'accent' }),
    text(field, middle, 800, { size: 48, anchor, weight: 'regular' }),
    ...(figures.length > 0 ? [panel] : []),
    ...figures.flatMap(({ value, label, tone }, index) => {
      const [x, within] = [MARGIN + column * (index + 0.5), column - 20];
      return [
        text(value, x, 1025, { size: 76, within, anchor, tone }),
        text(label, x, 1090, { size: 32, within, anchor, weight: 'regular', tone: 'muted' }),
      ];
    }),
  ]);
}

interface TableRow {
  rank: number;
  name: string;
  /** Quieter, and to the left of `value`. */
  aside: { label: string; tone: Tone };
  value: string;
}

/** The top of a night's result or a league's table. */
export function tablePoster(heading: Heading, all: TableRow[]): Poster {
  const rows = all.slice(0, MOST_ROWS);
  const top = 260;
  const bottom = top + rows.length * ROW_HEIGHT;
  const count = all.length - rows.length;
  const more = t('{count, plural, one {and # more player} other {and # more players}}', { count });
  const asideX = rows.some(({ value }) => value) ? RIGHT - 250 : RIGHT - 32;
  return framed(heading, bottom + (count > 0 ? 190 : 120), [
    ...rows.flatMap(({ rank, name, aside, value }, index): Mark[] => {
      const y = top + index * ROW_HEIGHT;
      const [baseline, tone] = [y + 56, rank === 1 ? ('accent' as const) : ('text' as const)];
      return [
        { kind: 'box', x: MARGIN, y, width: INNER, height: ROW_HEIGHT - 10, radius: 22, color: SHADE },
        text(String(rank), MARGIN + 52, baseline, {
          size: 42,
          within: 80,
          anchor: 'middle',
          tone: rank <= 3 ? 'accent' : 'muted',
        }),
        text(name, MARGIN + 112, baseline, { size: 42, within: 450, weight: 'semibold', tone }),
        text(aside.label, asideX, baseline, {
          size: 34,
          within: 130,
          anchor: 'end',
          weight: 'regular',
          tone: aside.tone,
        }),
        text(value, RIGHT - 32, baseline, { size: 42, within: 200, anchor: 'end', tone }),
      ];
    }),
    ...(count > 0
      ? [text(more, POSTER_WIDTH / 2, bottom + 50, { size: 34, anchor: 'middle', weight: 'regular' })]
      : []),
  ]);
}
