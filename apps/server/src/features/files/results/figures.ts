import type { FileResult, FileTournament } from '@poker/contract';
import { type ResultColumn, splitEvenly } from '@poker/rules';
import { t } from '@poker/words';
import { isBlank, isNumeric, withoutEach } from '../sheets/numbers';
import { quoted } from '../unreadable';
import { namesIn } from './labels';
import type { ResultTable } from './mentions';
import type { Placed } from './sittings';
import { readPoints } from './totals';

type Stakes = Pick<FileTournament, 'buyIn' | 'currency'>;

/** "Jo and Vik" share their place if the next is free, and their prize unless it is what each got. Otherwise they are a team. */
export function resultsOf(table: ResultTable, sitting: Placed[], stakes: Stakes): FileResult[] {
  const places = new Set(sitting.map(({ place }) => place));
  const isOfTeams = sitting.length > 1 && sitting.every(({ name }) => namesIn(name).length > 1);
  return sitting.flatMap((mention) => {
    const result = resultOf(table, mention, stakes);
    if (isOfTeams || places.has(mention.place + 1)) return result;
    const [names, prize] = [namesIn(mention.name), mention.cells.winnings ?? ''];
    if (names.length < 2) return result;
    const shares = withoutEach(prize) === prize ? splitEvenly(result.winnings, names.length) : [];
    table.doubt(
      mention.row,
      t('{cell} is read as {count} players who tied.', { cell: quoted(mention.name), count: names.length }),
    );
    return names.map((name, at) => ({ ...result, name, winnings: shares[at] ?? result.winnings }));
  });
}

function resultOf(table: ResultTable, mention: Placed, stakes: Stakes): FileResult {
  const { row, name, place, cells } = mention;
  table.checkAligned(row);
  const prize = withoutEach(cells.winnings ?? '');
  const isPrizeInKind = !isBlank(prize) && !/\d/.test(String(prize));
  if (isPrizeInKind)
    table.doubt(row, t('{name}’s prize {prize} is not an amount, and counts as 0.', { name, prize: quoted(prize) }));
  return {
    name,
    place,
    winnings: isPrizeInKind ? 0 : (table.money(row, prize, stakes.currency) ?? 0),
    bounties: table.money(row, cells.bounties ?? '', stakes.currency) ?? 0,
    ...spendingOf(table, mention, stakes),
    knockouts: countOf(table, mention, 'knockouts'),
    points: readPoints(table, row, cells.points),
  };
}

/** A column of rebuys holds how many there were, or what they cost: "$20", or a round figure that nobody reaches. */
function spendingOf(
  table: ResultTable,
  mention: Placed,
  { buyIn, currency }: Stakes,
): Pick<FileResult, 'spent' | 'rebuys'> {
  const { row, cells } = mention;
  const { rebuys = '' } = cells;
  const spent = table.money(row, cells.spent ?? '', currency);
  const isCost = rebuys !== '' && isNumeric(rebuys) && /\p{Sc}|^[1-9]\d*[05]([.,]00)?$/u.test(String(rebuys));
  if (!isCost) return { spent, rebuys: countOf(table, mention, 'rebuys') };

  table.doubt(null, t('Rebuys are read as what they cost, and not as how many there were.'));
  const cost = table.money(row, rebuys, currency) ?? 0;
  return buyIn ? { spent: spent ?? buyIn + cost, rebuys: Math.ceil(cost / buyIn) } : { spent, rebuys: Math.sign(cost) };
}

function countOf(table: ResultTable, { row, cells }: Placed, meaning: ResultColumn): number {
  const cell = cells[meaning] ?? '';
  if (cell === '') return 0;
  if (isBlank(cell) || isNumeric(cell)) return table.whole(row, cell) ?? 0;
  table.doubt(row, t('{cell} is not a number, and counts as 0.', { cell: quoted(cell) }));
  return 0;
}
