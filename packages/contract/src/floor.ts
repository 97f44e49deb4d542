import { type ActionRequest, HAND_SECONDS, type KnockoutRequest, LIMITS, type Line } from '@poker/rules';
import { t } from '@poker/words';
import { z } from 'zod';
import { newGuest } from './clubs';
import type { Endpoints } from './endpoint';
import { chips, currency, id, instant, itemsOf, line, listOf, money, otherwise, refusal, whole } from './fields';
import { settingsChanges } from './settings';

// Every object here is strict: an action with a field dropped would be another action.
export const seat = z.strictObject({ tableNo: whole(LIMITS.tableNo), seatNo: whole(LIMITS.seatNo) });
const onOneHand = { min: 1, max: LIMITS.capacity.max };

/** The actions that the log holds just as they were sent, each with the fields of `shape` too. */
export function unjudgedPlays<Shape extends z.ZodRawShape>(shape: Shape) {
  return [
    z.strictObject({ type: z.enum(['start', 'pause', 'resume', 'handForHand']), ...shape }),
    z.strictObject({
      type: z.literal('goToLevel'),
      index: whole({ min: 0, max: LIMITS.levels.max }),
      blinds: z.string().max(2000).optional().describe('That level’s, as `200/400`, in case it has moved'),
      ...shape,
    }),
    z.strictObject({ type: z.literal('adjustClock'), seconds: whole({ min: -7200, max: 7200 }), ...shape }),
    z.strictObject({
      type: z.literal('handPlayed'),
      handNo: whole({ ...LIMITS.actionsPerTournament, min: 1 }),
      seconds: whole(HAND_SECONDS).default(HAND_SECONDS.usual).describe('What it takes off the clock'),
      ...shape,
    }),
    z.strictObject({
      type: z.literal('countChips'),
      stacks: listOf(z.strictObject({ playerId: id, chips: chips.min(1) }), { ...LIMITS.playersPerTournament, min: 1 }),
      ...shape,
    }),
    z.strictObject({ ...seat.shape, type: z.literal('seat'), playerId: id, ...shape }),
    z.strictObject({
      type: z.literal('drawSeats'),
      seats: listOf(seat.extend({ playerId: id }), LIMITS.playersPerTournament).refine(
        (seats) => new Set(seats.map(({ tableNo, seatNo }) => `${tableNo} ${seatNo}`)).size === seats.length,
        otherwise((field) => t('{field} must not hold one seat twice.', { field })),
      ),
      queued: listOf(id, LIMITS.playersPerTournament).optional().describe('Who gives up their seat, and waits'),
      ...shape,
    }),
    z.strictObject({ type: z.literal('lockSeat'), playerId: id, isLocked: z.boolean(), ...shape }),
    z.strictObject({
      type: z.literal('deal'),
      shares: listOf(z.strictObject({ playerId: id, amount: money }), LIMITS.playersPerTournament),
      playFor: money.default(0),
      sharesEnvelopes: z.boolean().optional().describe('Divides the undrawn mystery bounties too, in proportion'),
      ...shape,
    }),
    z.strictObject({
      type: z.literal('chop'),
      playerIds: listOf(id, LIMITS.playersPerTournament)
        .optional()
        .describe('Who is left. It is refused if others are too'),
      stacks: listOf(z.strictObject({ playerId: id, chips }), LIMITS.playersPerTournament)
        .optional()
        .describe('Ranks everyone who is left. Without it, they share first place'),
      ...shape,
    }),
    z.strictObject({
      type: z.literal('markPaid'),
      playerId: id,
      total: whole({ min: -LIMITS.money.max, max: LIMITS.money.max }),
      ...shape,
    }),
    z.strictObject({ type: z.literal('release'), playerId: id, ...shape }),
    z.strictObject({ type: z.enum(['closeEntries', 'cancel']), ...shape }),
    z.strictObject({ type: z.literal('announce'), text: line(LIMITS.announcement), ...shape }),
  ] as const;
}

export const knockout = z.strictObject({
  type: z.literal('eliminate'),
  playerIds: listOf(id, onOneHand),
  by: listOf(id, { min: 0, max: LIMITS.seatNo.max }).optional(),
  stacks: listOf(chips, onOneHand).optional(),
  tableNos: listOf(seat.shape.tableNo, onOneHand).optional(),
  envelopes: listOf(money, { ...onOneHand, min: 0 })
    .optional()
    .describe('Mystery bounties that were drawn already'),
});

/** Whatever can happen in the room. */
function playRequests<Shape extends z.ZodRawShape>(shape: Shape) {
  return [
    ...unjudgedPlays(shape),
    z.strictObject({
      type: z.enum(['checkIn', 'rebuy', 'addOn']),
      playerId: id,
      amount: money.optional().describe('The total paid'),
      seat: seat.optional(),
      isAlternate: z.boolean().optional().describe('They wait, even if a seat is free'),
      chips: chips.optional().describe('The total that the player receives'),
      fee: money.optional(),
      bounty: money.optional(),
      currency: currency.optional().describe('Refused if it is not the tournament’s'),
      wasOut: z.boolean().optional().describe('Of a rebuy: whether it follows a knockout'),
      isOwed: z.boolean().optional().describe('No cash changed hands, and the player settles later'),
      ...shape,
    }),
    z.strictObject({ ...knockout.shape, ...shape }).refine(
      (knockout) => hasOneEach(knockout as KnockoutRequest),
      otherwise(() => t('Give one stack, and one table, for each player who is out.')),
    ),
    z.strictObject({
      type: z.literal('configure'),
      settings: settingsChanges,
      was: settingsChanges.optional().describe('Refused if somebody else has since changed one of these'),
      isBackdated: z.boolean().optional().describe('Its prices also go for what is later added at an earlier time'),
      ...shape,
    }),
  ] as const;
}

const hasOneEach = ({ playerIds, stacks, tableNos }: KnockoutRequest): boolean =>
  [stacks, tableNos].every((list) => !list || list.length === playerIds.length);

const playRequest = z.discriminatedUnion('type', playRequests({}));
const undo = z.strictObject({ type: z.literal('undo'), actionId: id });
const amend = z.strictObject({
  type: z.literal('amend'),
  actionId: id,
  action: playRequest,
  swaps: z.tuple([id, id]).optional().describe('The two whose places this helps to exchange, for the log’s wording'),
});
const when = { at: instant.optional(), before: id.optional().describe('Just before this action, in place of `at`') };

const change = z.discriminatedUnion('type', [
  undo,
  amend,
  z.strictObject({ type: z.literal('move'), actionId: id, ...when }),
  z.strictObject({ type: z.literal('add'), id, action: playRequest, ...when }),
  z.strictObject({ type: z.literal('separate'), actionId: id }),
]);

const afterSeq = whole(LIMITS.actionsPerTournament)
  .optional()
  .describe('The last line that the device had seen. Without it, the device had seen everything');
const stamp = { id, at: instant.optional(), afterSeq };

const sentAction = z.discriminatedUnion('type', [
  ...playRequests(stamp),
  undo.extend(stamp),
  amend.extend(stamp),
  z.strictObject({ type: z.literal('correct'), changes: listOf(change, LIMITS.changesPerCorrection), ...stamp }),
]) satisfies z.ZodType<ActionRequest>;
export type SentAction = z.infer<typeof sentAction>;

const logLine = z.custom<Line>().meta({ type: 'object', description: 'A line of the tournament’s log' });

const verdict = z.object({
  id,
  refusal: refusal.nullable(),
  sameAs: z.array(id).optional().describe('Other devices’ lines that tell of the same thing, which counts once'),
});

export const floorEndpoints = {
  'POST /tournaments/:tournamentId/actions': {
    summary: 'Record something that happened on the floor',
    access: 'helper',
    body: sentAction,
    reply: z.object({ id, version: z.int() }),
  },
  'GET /tournaments/:tournamentId/actions': {
    summary: 'The tournament’s log, in order of arrival',
    access: 'helper',
    query: z.object({ afterSeq: z.coerce.number().int().min(0).max(LIMITS.actionsPerTournament.max).default(0) }),
    reply: itemsOf(logLine),
  },
  'POST /tournaments/:tournamentId/sync': {
    summary: 'Send a queue of actions in one transaction, and get a verdict on each',
    access: 'helper',
    body: z.strictObject({
      deviceId: id.optional().describe('Any id that the device keeps, so that its earlier queues count as seen'),
      guests: listOf(newGuest, LIMITS.actionsPerSync).default([]),
      actions: listOf(sentAction, LIMITS.actionsPerSync),
      afterSeq,
    }),
    reply: z.object({ verdicts: z.array(verdict), log: z.array(logLine).describe('The lines after afterSeq') }),
  },
  'GET /clubs/:clubId/regulars': {
    summary: 'Who has played the club’s latest tournaments, most often first',
    access: 'member',
    reply: itemsOf(z.object({ playerId: id, played: z.int() })),
  },

  'GET /tournaments/:tournamentId/helpers': {
    summary: 'The members who may run this tournament without being staff',
    access: 'staff',
    reply: itemsOf(z.object({ playerId: id })),
  },
  'PUT /tournaments/:tournamentId/helpers/:playerId': { summary: 'Let a member run this tournament', access: 'staff' },
  'DELETE /tournaments/:tournamentId/helpers/:playerId': { summary: 'Take it from them again', access: 'staff' },
} satisfies Endpoints;
