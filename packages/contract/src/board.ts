import {
  type Board,
  CHIP_COLOURS,
  DISPLAY_COLOURS,
  DISPLAY_PARTS,
  DISPLAY_SOUNDS,
  type DisplayColour,
  type DisplayLook,
  type DisplayPart,
  type Room,
} from '@poker/rules';
import { z } from 'zod';
import { floorSettings } from './settings';
import { floorSummary } from './tournaments';

const name = z.string();
const atMs = z.number();
const seat = z.object({ name, tableNo: z.int(), seatNo: z.int() });
const chip = z.object({ value: z.int(), colour: z.enum(CHIP_COLOURS) });
const prize = z.object({ amount: z.int(), label: z.string().optional(), isSeat: z.boolean().optional() });

export const board = floorSummary
  .pick({
    status: true,
    clock: true,
    entriesCloseAtMs: true,
    isAwaitingFinish: true,
    playersLeft: true,
    playerCount: true,
    entryCount: true,
    chipsInPlay: true,
    prizePool: true,
    payouts: true,
    deal: true,
    clockCorrectedAtMs: true,
    startedAtMs: true,
    endedAtMs: true,
    announcement: true,
    handNo: true,
  })
  .extend({
    ...floorSettings.pick({ currency: true, blindStructure: true, anteType: true, closingLevel: true }).shape,
    name,
    startsAtMs: atMs,
    addOn: z.object({ price: z.int(), chips: z.int() }).nullable(),
    earlyBird: z.object({ chips: z.int(), untilMs: atMs.nullable() }).nullable(),
    prizes: z.array(prize.extend({ paidFor: z.union([z.int(), z.enum(['deal', 'playFor'])]) })),
    isOnBubble: z.boolean(),
    colourUps: z.array(z.object({ index: z.int(), retired: z.array(chip), kept: chip })),
    envelopes: z.object({ count: z.int(), largest: z.int() }).nullable(),
    draws: z.array(z.object({ names: z.array(name), amount: z.int(), atMs })),
    moves: z.array(seat.extend({ movedAtMs: atMs })),
    seats: z.array(seat),
    alternateNames: z.array(name),
    leaders: z.array(z.object({ name, chips: z.int() })),
    knockouts: z.array(z.object({ name, place: z.int(), atMs })),
    finishers: z.array(z.object({ name, place: z.int(), prize, knockouts: z.int() })),
  }) satisfies z.ZodType<Board>;

export const displayLook = z.object({
  colour: z.enum(Object.keys(DISPLAY_COLOURS) as DisplayColour[]),
  sound: z.enum(DISPLAY_SOUNDS),
  ...(Object.fromEntries(DISPLAY_PARTS.map((part) => [part, z.boolean()])) as Record<DisplayPart, z.ZodBoolean>),
}) satisfies z.ZodType<DisplayLook>;

const picture = z.string().nullable().describe('Its path on this server');

export const room = z.object({
  clubName: name,
  timeZone: z.string(),
  look: displayLook,
  logo: picture,
  sponsor: picture,
  comingUp: z.array(z.object({ name, startsAtMs: atMs })),
  league: z
    .object({ name, lines: z.array(z.object({ rank: z.int(), name, points: z.number(), move: z.int() })) })
    .nullable(),
  news: z.array(z.string()),
}) satisfies z.ZodType<Room>;
