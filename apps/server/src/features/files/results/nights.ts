import type { FileTournament } from '@poker/contract';
import { isCurrency } from '@poker/rules';
import { formatInstant, formatPlace, t } from '@poker/words';
import { isBlank, isNumeric, parsePlace } from '../sheets/numbers';
import type { Cell } from '../sheets/sheet';
import { quoted, unreadable } from '../unreadable';
import { playLog } from './event-log';
import { resultsOf } from './figures';
import { isAbsence } from './labels';
import type { Mention, ResultTable } from './mentions';
import { type Placed, sittingsOf } from './sittings';
import { namedAgain, readPoints } from './totals';

/** Gathers mentions into a night for each date and title. */
export function nightsOf(table: ResultTable, mentions: Mention[], dates: Map<Cell, string>): FileTournament[] {
  const groups = new Map<string, { name: string | null; date: string | null; mentions: Mention[] }>();
  for (const mention of mentions) {
    const { date: cell, title } = mention.night;
    const date = cell === null ? null : dates.get(cell);
    if (date === undefined) {
      if (mention.name === '' || isAbsentee(mention)) continue;
      throw unreadable(
        t('Row {row} has {cell} where a date should be.', { row: mention.row.number, cell: quoted(cell ?? '') }),
      );
    }
    const key = `${date} ${title.toLowerCase()}`;
    const group = groups.get(key) ?? { name: title || null, date, mentions: [] };
    groups.set(key, group);
    group.mentions.push(mention);
  }

  const nights = [...groups.values()].flatMap(({ name, date, mentions }) => {
    const night = { name, date, startsAt: null, levels: [], currency: mentions.map(currencyOf).find(Boolean) ?? null };
    if (table.has('event')) return [{ ...night, ...playLog(table, mentions) }];
    return sittingsOf(placed(table, mentions)).map((sitting) => {
      const stakes = { currency: night.currency, buyIn: buyInOf(table, sitting, night.currency) };
      return { ...night, ...stakes, results: resultsOf(table, sitting, stakes) };
    });
  });
  for (const night of nights) checkPlaces(table, night);
  return nights.filter(({ results }) => results.length > 0);
}

const hasMoney = ({ cells }: Mention): boolean => /[1-9]/.test(String(cells.winnings ?? ''));

function isAbsentee(mention: Mention): boolean {
  const { place, points = '' } = mention.cells;
  const result = place ?? points;
  return !hasMoney(mention) && (isBlank(result) || (isAbsence(result) && (place !== undefined || !isNumeric(result))));
}

/** The mentions that have a name and a place. The others are pointed out, unless they are absentees. */
function placed(table: ResultTable, mentions: Mention[]): Placed[] {
  const present = mentions.filter((mention) => !isAbsentee(mention));
  const byPoints = present.every(({ cells }) => cells.place === undefined) ? placesByPoints(table, present) : undefined;
  return present.flatMap((mention, at) => {
    const { row, name, cells } = mention;
    const place = byPoints ? byPoints[at] : parsePlace(cells.place ?? '');
    if (place && name !== '') return [{ place, ...mention }];
    table.doubt(row, whyLeftOut(mention));
    return [];
  });
}

function whyLeftOut(mention: Mention): string {
  const { name, row, cells } = mention;
  if (name === '') return t('{line} has no name, and was left out.', { line: quoted(row.cells.join(' ').trim()) });
  const [prize, cell] = [quoted(cells.winnings ?? ''), quoted(cells.place ?? '')];
  if (isBlank(cells.place ?? '')) return t('{name} has {prize} but no place, and was left out.', { name, prize });
  return hasMoney(mention)
    ? t('{name} has {prize} but no place ({cell}), and was left out.', { name, prize, cell })
    : t('{name} has no place ({cell}), and was left out.', { name, cell });
}

/** Equal points share a place. But all who miss the points get the same, so a night listed in order ranks those by row. */
function placesByPoints(table: ResultTable, mentions: Mention[]): (number | null)[] {
  const points = mentions.map(({ row, cells }) => readPoints(table, row, cells.points));
  const falling = points.filter((value) => value !== null).sort((a, b) => b - a);
  const isInOrder = falling.every((value, at) => value === points[at]);
  const firstWith = new Map(falling.map((value, at) => [value, at + 1] as const).reverse());
  return points.map((value, at) =>
    value === null ? null : isInOrder && value === falling.at(-1) ? at + 1 : (firstWith.get(value) ?? null),
  );
}

function currencyOf({ cells }: Mention): string | null {
  const code = String(cells.currency ?? '').toUpperCase();
  return code !== '' && isCurrency(code) ? code : null;
}

function buyInOf(table: ResultTable, mentions: Mention[], currency: string | null): number | null {
  const first = mentions.find(({ cells }) => !isBlank(cells.buyIn ?? ''));
  return first ? table.money(first.row, first.cells.buyIn ?? '', currency) : null;
}

function checkPlaces(table: ResultTable, { name, date, results }: FileTournament): void {
  const doubt = (message: string): void => {
    const night = [name, date && formatInstant(date, { dateStyle: 'medium', timeZone: 'UTC' })].filter(Boolean);
    table.doubt(null, night.length > 0 ? `${night.join(', ')}: ${message}` : message);
  };
  for (const twice of namedAgain(results)) doubt(t('{name} appears twice.', { name: twice }));
  const places = results.map(({ place }) => place).sort((a, b) => a - b);
  const oddAt = places.findIndex((place, index) => place !== index + 1 && place !== places[index - 1]);
  if (oddAt < 0) return;
  const isGap = (places[oddAt] ?? 0) > oddAt + 1;
  doubt(
    isGap
      ? t('Nobody is {place}.', { place: formatPlace(oddAt + 1) })
      : t('Places after a tie will move down, as 1, 1, 2 becomes 1, 1, 3.'),
  );
}
