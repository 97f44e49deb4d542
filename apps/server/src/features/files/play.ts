import type { FileQuery, FileResult } from '@poker/contract';
import { LIMITS, splitEvenly, spreadTies, sum } from '@poker/rules';
import { formatList, t } from '@poker/words';
import { Unsettled } from './questions';
import { tooBig, unreadable } from './unreadable';

/** What a timer recorded of one player. */
export interface Played extends Omit<FileResult, 'place' | 'points'> {
  /** When they last went out, on any scale that rises. Null if they never did. */
  exit: number | null;
  firstPayment: number | null;
}

/**
 * Places follow the order of last exits. Those who never went out are placed by the query's `stillIn`, and take what
 * `unpaid` holds for the places that they cover.
 */
export function resultsOfPlay(
  field: Played[],
  { stillIn: answer }: FileQuery,
  unpaid: (place: number) => number = () => 0,
): { buyIn: number | null; results: FileResult[] } {
  if (field.length > LIMITS.playersPerTournament.max) throw tooBig(LIMITS.playersPerTournament.max, 'players');
  if (field.length === 0) throw unreadable(t('Nobody bought in to this tournament.'), 'unfinished');
  const stillIn = field.filter(({ exit }) => exit === null);
  const given = answer === 'chop' || stillIn.length < 2 ? stillIn.map(() => 1) : answer;
  if (given?.length !== stillIn.length || given.some((place) => place > stillIn.length)) {
    const names = stillIn.map(({ name }) => name);
    throw new Unsettled(
      'unfinished',
      t(
        'This tournament is unfinished: {count} players are still in ({names}). Say that they chopped, or give their order.',
        { count: names.length, names: formatList(names.slice(0, 10)) },
      ),
      names,
    );
  }

  const top = spreadTies(stillIn.map((player, at) => ({ ...player, place: given[at] ?? 1 })));
  for (const player of top) {
    const { place, tieSize } = player;
    const covered = sum(Array.from({ length: tieSize }, (_, step) => unpaid(place + step)));
    player.winnings += splitEvenly(covered, tieSize)[top.filter((other) => other.place === place).indexOf(player)] ?? 0;
  }
  const out = field.flatMap(({ exit, ...player }) =>
    exit === null ? [] : [{ ...player, place: 1 + field.filter((other) => (other.exit ?? Infinity) > exit).length }],
  );
  const payments = field.flatMap(({ firstPayment }) => firstPayment ?? []).sort((a, b) => a - b);
  return {
    // The middle payment, since a few may have come in free or paid extra.
    buyIn: payments[Math.floor(payments.length / 2)] ?? null,
    results: [...top, ...out]
      .map(({ name, place, winnings, bounties, spent, rebuys, knockouts }) => ({
        ...{ name, place, winnings, bounties, spent, rebuys, knockouts },
        points: null,
      }))
      .sort((a, b) => a.place - b.place),
  };
}
