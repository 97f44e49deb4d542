import type { Money } from '../money/currency';
import type { FloorEntry, FloorSummary } from './summary';

export interface PrizeLine {
  /** A share in a deal goes with its player, so it has no place until they do. */
  paidFor: number | 'deal' | 'playFor';
  amount: Money;
  /** A prize that is words, alone or beside the amount. */
  label?: string;
  /** The amount is a seat in another tournament. */
  isSeat?: boolean;
}

/** The prizes as the room is shown them. A place that wins nothing is left out. */
export function prizeLines(summary: FloorSummary): PrizeLine[] {
  const { payouts, deal, status, playersLeft, seats, wordPrizes = [] } = summary;
  const amounts = deal?.prizes ?? payouts;
  const unplaced = deal && status !== 'finished' ? playersLeft : 0;
  const placeCount = Math.max(amounts.length, ...wordPrizes.map(({ place }) => place));
  const shares = amounts.slice(0, unplaced).map((amount): PrizeLine => ({ paidFor: 'deal', amount }));
  const places = Array.from({ length: placeCount }, (_, index): PrizeLine => {
    const { label } = wordPrizes.find(({ place }) => place === index + 1) ?? {};
    const isSeat = !deal && index < (seats ?? 0);
    const amount = index < unplaced ? 0 : (amounts[index] ?? 0);
    return { paidFor: index + 1, amount, ...(label && { label }), ...(isSeat && { isSeat }) };
  });
  const playFor: PrizeLine = { paidFor: 'playFor', amount: deal?.playFor ?? 0 };
  return [playFor, ...shares, ...places].filter(({ amount, label }) => amount > 0 || label);
}

type Placed = Pick<FloorEntry, 'place' | 'tieSize'>;

export const hasWonSeat = ({ seats, deal }: FloorSummary, { place, tieSize }: Placed): boolean =>
  !deal && place === 1 && tieSize <= (seats ?? 0);

/** Tied players share those of the places that they cover. */
export const wordPrizesOf = ({ wordPrizes = [] }: FloorSummary, { place, tieSize }: Placed): string[] =>
  wordPrizes.flatMap((prize) => (place && prize.place >= place && prize.place < place + tieSize ? prize.label : []));
