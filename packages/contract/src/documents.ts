import { LIMITS, type Line, LOG_FORMAT, PRIZE_LIMITS, REQUEST_LIMITS } from '@poker/rules';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { chips, created, currency, id, line, listOf, money, whole } from './fields';
import { knockout, seat, unjudgedPlays } from './floor';
import { floorSettings, settingsChanges } from './settings';

// A line as the log holds it, with all that the rules decided. Strict, as actions are.
const payment = z
  .strictObject({ amount: money, pool: money, fee: money, bounty: money, chips })
  .refine(({ amount, pool, fee, bounty }) => amount === pool + fee + bounty);

const play = z.discriminatedUnion('type', [
  ...unjudgedPlays({}),
  z.strictObject({
    type: z.enum(['checkIn', 'rebuy', 'addOn']),
    playerId: id,
    payment,
    currency,
    seat: seat.optional(),
    wasOut: z.boolean().optional(),
    isReEntry: z.boolean().optional(),
    isAlternate: z.boolean().optional(),
    isReseated: z.boolean().optional(),
    isOwed: z.boolean().optional(),
    bonusChips: chips.optional(),
  }),
  knockout.extend({
    ranks: listOf(whole(LIMITS.playersPerTournament), LIMITS.playersPerTournament).optional(),
    cashPercent: whole(PRIZE_LIMITS.bountyCashPercent).optional(),
    isRedrawn: z.boolean().optional(),
  }),
  z.strictObject({
    type: z.literal('configure'),
    settings: settingsChanges,
    isBackdated: z.boolean().optional(),
    levelShift: whole({ min: -LIMITS.levels.max, max: LIMITS.levels.max }).optional(),
  }),
]);

const atMs = whole({ min: 0, max: Date.UTC(2200, 0) });
const moment = z.strictObject({ atMs, seq: z.number() });
const ids = listOf(id, LIMITS.playersPerTournament).optional();
const target = { actionId: id, alsoIds: ids, joins: ids };
const undo = z.strictObject({ type: z.literal('undo'), ...target });
const amend = z.strictObject({
  type: z.literal('amend'),
  action: play,
  sameAs: ids,
  swaps: z.tuple([id, id]).optional(),
  ...target,
});
const change = z.discriminatedUnion('type', [
  undo,
  amend,
  z.strictObject({ type: z.literal('move'), moment, ...target }),
  z.strictObject({ type: z.literal('add'), id, action: play, moment, sameAs: ids }),
]);

const count = whole(LIMITS.actionsPerTournament);
const payouts = z.strictObject({
  basis: floorSettings
    .pick({ payoutPercents: true, payoutUnit: true })
    .extend({
      pool: z.int().min(0),
      playerCount: count,
      entryCount: count,
      fixedAmounts: listOf(money, LIMITS.paidPlaces).optional(),
      seatPrice: money.optional(),
    })
    .strict(),
  percents: listOf(z.number(), LIMITS.playersPerTournament).optional(),
  amounts: listOf(z.int().min(0), LIMITS.playersPerTournament),
});

const lineFields = z.strictObject({
  id,
  format: z.literal(LOG_FORMAT),
  seq: count,
  atMs,
  actorId: z.null(),
  action: z.discriminatedUnion('type', [
    ...play.options,
    undo,
    amend,
    z.strictObject({
      type: z.literal('correct'),
      changes: listOf(change, LIMITS.changesPerCorrection),
      isRetiming: z.boolean().optional(),
    }),
  ]),
  decided: z.strictObject({ payouts: payouts.optional(), clockCorrectedAtMs: atMs.optional() }).optional(),
}) satisfies z.ZodType<Line>;

type FieldsIn<Value> = Value extends readonly (infer Item)[]
  ? FieldsIn<Item>
  : Value extends object
    ? { [Field in keyof Value]-?: Field | FieldsIn<Value[Field]> }[keyof Value]
    : never;
type OfSeveralDevices = 'deviceId' | 'afterSeq' | 'isOvertaken' | 'intoId' | 'isNamesake';
type Forgotten = Exclude<FieldsIn<Line>, FieldsIn<z.infer<typeof lineFields>> | OfSeveralDevices>;

// Fails to compile when lines gain a field that is not above, since a game with it could not be moved.
const ownLine: [Forgotten] extends [never] ? typeof lineFields : Forgotten = lineFields;

export const documentEndpoints = {
  'POST /clubs/:clubId/documents': {
    summary: 'Move in a tournament that one device ran by itself. A repeat adds only the lines that are new',
    access: 'staff',
    body: z.strictObject({
      id,
      players: listOf(
        z.strictObject({
          id: id.describe('As the log names them'),
          name: line(LIMITS.guestName),
          playerId: id.describe('Who they are in the club. An id that nobody has makes a guest'),
        }),
        LIMITS.playersPerTournament,
      ),
      log: listOf(ownLine, { min: 1, max: REQUEST_LIMITS.listLength }),
    }),
    reply: created,
  },
} satisfies Endpoints;
