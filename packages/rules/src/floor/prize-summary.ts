import type { Money } from '../money/currency';
import type { Deducted } from '../money/deductions';
import { envelopesLeft } from './envelopes';
import type { EnvelopeDraw, Floor } from './floor';
import { deductedFrom, seatsOf } from './prizes';
import type { FloorEntry, FloorSummary } from './summary';

export interface MysterySummary {
  /** Those not yet drawn, largest first. */
  envelopes: Money[];
  /** The next knockout draws one. */
  isDrawing: boolean;
  drawCount: number;
  lastDraw: EnvelopeDraw | null;
}

/** What the room is told of prizes beyond a plain night's. A summary stored before these existed has none of them. */
export interface PrizeSummary {
  /** The total of each deduction. */
  deducted: Deducted[];
  wordPrizes: { place: number; label: string }[];
  /** Of a satellite: how many of `payouts` are seats. */
  seats: number | null;
  mystery: MysterySummary | null;
}

export function summarisePrizes(floor: Floor): PrizeSummary {
  const { fixedPrizes = [], seatPrice, bountyKind } = floor.settings;
  return {
    deducted: floor.ending?.status === 'cancelled' ? [] : deductedFrom(floor),
    wordPrizes: fixedPrizes.flatMap(({ place, label }) => (label ? { place, label } : [])),
    seats: seatPrice ? seatsOf(floor) : null,
    mystery: bountyKind === 'mystery' ? summariseMystery(floor) : null,
  };
}

function summariseMystery(floor: Floor): MysterySummary {
  const envelopes = floor.ending ? [] : envelopesLeft(floor);
  const isDrawing = floor.playersLeft > 1 && floor.playersLeft <= envelopes.length;
  return { envelopes, isDrawing, drawCount: floor.draws.length, lastDraw: floor.draws.at(-1) ?? null };
}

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
