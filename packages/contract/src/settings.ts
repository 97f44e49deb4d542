import { ANTE_TYPES, type FloorSettings, LIMITS, type TournamentSettings } from '@poker/rules';
import { z } from 'zod';
import { chips, currency, id, instant, line, listOf, money, whole } from './fields';

export const blindLevel = z.object({
  smallBlind: chips.default(0),
  bigBlind: chips.default(0),
  ante: chips.default(0),
  minutes: whole(LIMITS.levelMinutes),
  isBreak: z.boolean().default(false),
});

const offer = z.object({ price: money, chips, limit: whole(LIMITS.purchasesPerPlayer).nullable().default(null) });
const rebuyOffer = offer.extend({ isReEntry: z.boolean().default(false) });

export const floorSettings = z.object({
  currency,
  blindStructure: listOf(blindLevel, LIMITS.levels),
  anteType: z.enum(ANTE_TYPES),
  startingChips: chips,
  buyIn: money,
  fee: money,
  bounty: money,
  guarantee: money,
  payoutPercents: listOf(z.number(), LIMITS.paidPlaces)
    .nullable()
    .describe('Null chooses them by the size of the field'),
  payoutUnit: money.min(1),
  rebuy: rebuyOffer.nullable(),
  addOn: offer.nullable(),
  closingLevel: whole(LIMITS.levels).nullable(),
  seatsPerTable: whole(LIMITS.seatsPerTable),
  isSettledAtEnd: z.boolean().optional().describe('Purchases are owed, unless they say otherwise'),
}) satisfies z.ZodType<FloorSettings>;

export const tournamentSettings = floorSettings.extend({
  name: line(LIMITS.tournamentName),
  startsAt: instant,
  capacity: whole(LIMITS.capacity),
  leagueId: id.nullable(),
}) satisfies z.ZodType<TournamentSettings>;

/** As a request gives them. A field that is not known is refused, since dropping it would change what was meant. */
export const sentSettings = tournamentSettings
  .extend({
    startsAt: instant.overwrite((time) => (Number.isNaN(Date.parse(time)) ? time : new Date(time).toISOString())),
    blindStructure: listOf(blindLevel.strict(), LIMITS.levels),
    rebuy: rebuyOffer.strict().nullable(),
    addOn: offer.strict().nullable(),
  })
  .strict();

export const settingsChanges = sentSettings.partial();
