import type { Money } from '../money/currency';
import type { Deducted } from '../money/deductions';
import { envelopesLeft } from './envelopes';
import type { EnvelopeDraw, Floor } from './floor';
import { deductedFrom, seatsOf } from './prizes';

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
