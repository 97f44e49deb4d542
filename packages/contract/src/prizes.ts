import { BOUNTY_KINDS, LIMITS, PRIZE_LIMITS, type PrizeSettings, type PrizeSummary } from '@poker/rules';
import { z } from 'zod';
import { chips, id, line, listOf, money, whole } from './fields';

export const percents = listOf(z.number(), LIMITS.paidPlaces);

export const payoutTable = listOf(
  z.strictObject({ fromEntries: whole({ min: 1, max: LIMITS.actionsPerTournament.max }), percents }),
  PRIZE_LIMITS.payoutRows,
).describe('Percentages by size of field. Each row holds until the next');

const deduction = z.strictObject({
  name: line(PRIZE_LIMITS.deductionName),
  perEntry: money.optional(),
  perRebuy: money.optional(),
  perAddOn: money.optional(),
  percent: z.number().min(0).max(100).optional(),
  cap: money.optional().describe('The most that `percent` takes'),
  fixed: money.optional(),
});

const fixedPrize = z.strictObject({
  place: whole(LIMITS.paidPlaces),
  amount: money.optional(),
  label: line(PRIZE_LIMITS.prizeLabel).optional(),
});

export const prizeSettings = z.object({
  deductions: listOf(deduction, PRIZE_LIMITS.deductions).describe('Kept back from the pool, each in one way'),
  addedMoney: money.describe('Joins the pool after deductions'),
  fixedPrizes: listOf(fixedPrize, PRIZE_LIMITS.fixedPrizes).describe('Come out first, and percentages divide the rest'),
  payoutTable: payoutTable.nullable(),
  seatPrice: money.min(1).nullable().describe('Makes a satellite, whose prizes are seats of this value'),
  bountyKind: z.enum(BOUNTY_KINDS),
  bountyCashPercent: whole(PRIZE_LIMITS.bountyCashPercent).describe('Of a progressive bounty, what is paid at once'),
  earlyBird: z
    .strictObject({
      chips,
      minutesBefore: whole(PRIZE_LIMITS.minutesEarly)
        .nullable()
        .default(null)
        .describe('Null is until the clock starts'),
    })
    .nullable(),
  playerStacks: listOf(z.strictObject({ playerId: id, chips }), LIMITS.playersPerTournament).describe(
    'What these players check in with, in place of `startingChips`',
  ),
}) satisfies z.ZodType<PrizeSettings>;

export const envelopeDraw = z.object({ amount: z.int(), by: z.array(id) });

export const prizeSummary = z.object({
  deducted: z.array(z.object({ name: z.string(), amount: z.int() })).describe('The total of each deduction'),
  wordPrizes: z.array(z.object({ place: z.int(), label: z.string() })),
  seats: z.int().nullable().describe('Of a satellite: how many of `payouts` are seats'),
  mystery: z
    .object({
      envelopes: z.array(z.int()).describe('Those not yet drawn, largest first'),
      isDrawing: z.boolean(),
      drawCount: z.int(),
      lastDraw: envelopeDraw.nullable(),
    })
    .nullable(),
}) satisfies z.ZodType<PrizeSummary>;
