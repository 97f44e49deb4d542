import type { FileResult, FileTournament } from '@poker/contract';
import { isCurrency, type ResultColumn } from '@poker/rules';
import { formatInstant, formatPlace, t } from '@poker/words';
import { isBlank, isNumeric, parsePlace } from '../sheets/numbers';
import type { Cell } from '../sheets/sheet';
import { quoted, unreadable } from '../unreadable';
import { playLog } from './event-log';
import { isAbsence } from './labels';
import type { Mention, ResultTable } from './mentions';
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
    return sittingsOf(placed(table, mentions)).map((sitting) => ({
      ...night,
      buyIn: buyInOf(table, sitting, night.currency),
      results: sitting.map((mention) => resultOf(table, mention, night.currency)),
    }));
  });
  for (const night of nights) checkPlaces(table, night);
  return nights.filter(({ results }) => results.length > 0);
}

type Placed = Mention & { place: number };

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
    if (place && name !== '') return [{ ...mention, place }];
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

/** Two tournaments with nothing else to tell them apart: the places run from first, and then from first again. */
function sittingsOf(mentions: Placed[]): Placed[][] {
  const starts = mentions.flatMap(({ place }, at) =>
    at === 0 || (place === 1 && mentions[at - 1]?.place !== 1) ? [at] : [],
  );
  const runs = starts.map((start, at) => mentions.slice(start, starts[at + 1]));
  const isWhole = (run: Placed[]): boolean =>
    run.length > 1 && run.every(({ place }, at) => place === at + 1 || place === run[at - 1]?.place);
  return runs.every(isWhole) ? runs : [mentions];
}

function currencyOf({ cells }: Mention): string | null {
  const code = String(cells.currency ?? '').toUpperCase();
  return code !== '' && isCurrency(code) ? code : null;
}

function buyInOf(table: ResultTable, mentions: Mention[], currency: string | null): number | null {
  const first = mentions.find(({ cells }) => !isBlank(cells.buyIn ?? ''));
  return first ? table.money(first.row, first.cells.buyIn ?? '', currency) : null;
}

function resultOf(table: ResultTable, { row, name, place, cells }: Placed, currency: string | null): FileResult {
  table.checkAligned(row);
  const prize = cells.winnings ?? '';
  const isPrizeInKind = !isBlank(prize) && !/\d/.test(String(prize));
  if (isPrizeInKind)
    table.doubt(row, t('{name}’s prize {prize} is not an amount, and counts as 0.', { name, prize: quoted(prize) }));
  const amount = (meaning: ResultColumn): number | null => table.money(row, cells[meaning] ?? '', currency);
  const count = (meaning: ResultColumn): number => {
    const cell = cells[meaning] ?? '';
    if (isBlank(cell) || isNumeric(cell)) return table.whole(row, cell) ?? 0;
    table.doubt(row, t('{cell} is not a number, and counts as 0.', { cell: quoted(cell) }));
    return 0;
  };
  return {
    name,
    place,
    winnings: isPrizeInKind ? 0 : (amount('winnings') ?? 0),
    bounties: amount('bounties') ?? 0,
    spent: amount('spent'),
    rebuys: count('rebuys'),
    knockouts: count('knockouts'),
    points: readPoints(table, row, cells.points),
  };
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
