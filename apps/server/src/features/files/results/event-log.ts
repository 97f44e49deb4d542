import type { FileTournament } from '@poker/contract';
import { plainName } from '@poker/rules';
import { t } from '@poker/words';
import { type Played, resultsOfPlay } from '../play';
import { withoutEach } from '../sheets/numbers';
import type { Cell } from '../sheets/sheet';
import { quoted } from '../unreadable';
import { EVENT_WORDS, keyOf } from '../words';
import { namesIn } from './labels';
import type { Mention, ResultTable } from './mentions';

type Happening = keyof typeof EVENT_WORDS;

export const eventOf = (cell: Cell = ''): Happening | undefined =>
  (Object.keys(EVENT_WORDS) as Happening[]).find((event) => EVENT_WORDS[event].includes(keyOf(cell)));

const listedIn = (cell: Cell = ''): string[] =>
  namesIn(cell).flatMap((names) => names.split(/ ?[,;] ?/).filter(Boolean));

/** Plays a timer's log through. One row may name several players, and its amount is what each of them paid. */
export function playLog(table: ResultTable, mentions: Mention[]): Pick<FileTournament, 'buyIn' | 'results'> {
  const events = mentions.map((mention) => ({ ...mention, event: eventOf(mention.cells.event) }));
  const isLatestFirst = events.find(({ event }) => event === 'buyIn' || event === 'knockout')?.event === 'knockout';
  const field = new Map<string, Played>();

  for (const [turn, { row, name: names, cells, event }] of (isLatestFirst ? events.reverse() : events).entries()) {
    const paid = withoutEach(cells.amount ?? '');
    if (!event) {
      if (names !== '' && paid !== '')
        table.doubt(row, t('{cell} is not understood, and was left out.', { cell: quoted(cells.event ?? '') }));
      continue;
    }
    const amount = table.money(row, paid, null);
    for (const name of listedIn(names)) {
      const player = field.get(plainName(name));
      if (!player && event === 'buyIn') {
        const figures = { winnings: 0, bounties: 0, rebuys: 0, knockouts: 0 };
        field.set(plainName(name), { name, ...figures, exit: null, spent: amount, firstPayment: amount });
      } else if (!player) table.doubt(row, t('{name} never bought in, and was left out.', { name }));
      else if (event === 'prize') player.winnings += amount ?? 0;
      else if (event === 'knockout') {
        player.exit = turn;
        for (const by of listedIn(cells.knockedOutBy)) {
          const winner = field.get(plainName(by));
          if (winner) winner.knockouts += 1;
        }
      } else {
        if (amount !== null) player.spent = (player.spent ?? 0) + amount;
        if (event !== 'addOn') [player.exit, player.rebuys] = [null, player.rebuys + 1];
      }
    }
  }
  return resultsOfPlay([...field.values()], table.query);
}
