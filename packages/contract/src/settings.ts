import {
  ANTE_TYPES,
  CHIP_COLOURS,
  type FloorSettings,
  hasValueTwice,
  LIMITS,
  type TournamentSettings,
} from '@poker/rules';
import { t } from '@poker/words';
import { z } from 'zod';
import { chips, currency, id, instant, line, listOf, money, otherwise, paragraphs, whole } from './fields';
import { percents, prizeSettings } from './prizes';

export const blindLevel = z.object({
  smallBlind: chips.default(0),
  bigBlind: chips.default(0),
  ante: chips.default(0),
  minutes: whole(LIMITS.levelMinutes),
  isBreak: z.boolean().default(false),
  note: line(LIMITS.levelNote).optional(),
});

export const chipSet = listOf(
  z.strictObject({ value: chips.min(1), colour: z.enum(CHIP_COLOURS), quantity: whole(LIMITS.chipsOfOneValue) }),
  LIMITS.chipsInSet,
).refine(
  (set) => !hasValueTwice(set),
  otherwise(() => t('Give each chip a value of its own.')),
);

const offer = z.object({
  price: money,
  chips,
  limit: whole(LIMITS.purchasesPerPlayer).nullable().default(null),
  fee: money.optional(),
});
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
  payoutPercents: percents.nullable().describe('Null chooses them by the size of the field'),
  payoutUnit: money.min(1),
  ...prizeSettings.partial().shape,
  rebuy: rebuyOffer.nullable(),
  addOn: offer.nullable(),
  closingLevel: whole(LIMITS.levels).nullable(),
  seatsPerTable: whole(LIMITS.seatsPerTable),
  tableCount: whole(LIMITS.tableNo).nullish().describe('The room’s tables. Whoever finds them full is an alternate'),
  breakOrder: listOf(whole(LIMITS.tableNo), LIMITS.tableNo)
    .nullish()
    .describe('The tables to break first. The others follow, highest number first'),
  chipSet: chipSet.nullish(),
  isSettledAtEnd: z.boolean().optional().describe('Purchases are owed, unless they say otherwise'),
}) satisfies z.ZodType<FloorSettings>;

export const tournamentSettings = floorSettings.extend({
  name: line(LIMITS.tournamentName),
  startsAt: instant,
  capacity: whole(LIMITS.capacity),
  leagueId: id.nullable(),
  venueId: id.nullish(),
  game: line(LIMITS.game).optional(),
  description: paragraphs(LIMITS.description).optional(),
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
