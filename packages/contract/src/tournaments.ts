import { ENTRY_STATES, type FloorSummary, PLANNING_LIMITS, TOURNAMENT_STATUSES } from '@poker/rules';
import { z } from 'zod';
import { ownRole } from './clubs';
import type { Endpoints } from './endpoint';
import { chosenId, created, id, instant, itemsOf, pageLimit, was, whole } from './fields';
import { envelopeDraw, prizeSummary } from './prizes';
import { sentSettings, settingsChanges, tournamentSettings } from './settings';

const tournamentEdit = settingsChanges.extend({ was });
export type TournamentEdit = z.infer<typeof tournamentEdit>;

const seriesEdit = z.strictObject({
  settings: settingsChanges.default({}).describe('`startsAt` is this tournament’s new start, which the others follow'),
  movedFrom: instant.optional().describe('Its old start. If the day is the same, each keeps its own day'),
  isCancelled: z.boolean().optional(),
});
export type SeriesEdit = z.infer<typeof seriesEdit>;

export const newTournament = settingsChanges.extend({
  ...sentSettings.pick({
    name: true,
    startsAt: true,
    buyIn: true,
    currency: true,
    capacity: true,
    blindStructure: true,
    payoutPercents: true,
  }).shape,
  id: chosenId,
  weeks: whole(PLANNING_LIMITS.weeks).optional().describe('Repeat weekly, at the same time in the club’s zone'),
});
export type NewTournament = z.infer<typeof newTournament>;

export const entry = z.object({
  playerId: id,
  name: z.string(),
  isGuest: z.boolean(),
  state: z.enum(ENTRY_STATES),
  waitlistPos: z.int().nullable(),
  tableNo: z.int().nullable(),
  seatNo: z.int().nullable(),
  movedAtMs: z.number().nullish().describe('When they last went from one seat to another'),
  place: z.int().nullable(),
  tieSize: z.int(),
  winnings: z.int(),
  bounties: z.int().describe('The cash that they have won'),
  bountyOnHead: z.int().describe('Where bounties are progressive'),
  knockouts: z.int(),
});
export type Entry = z.infer<typeof entry>;

const clockAnchor = z.union([
  z.object({ state: z.enum(['ready', 'paused']), index: z.int(), remainingMs: z.number() }),
  z.object({ state: z.literal('running'), index: z.int(), endsAtMs: z.number() }),
]);

export const floorSummary = z.object({
  status: z.enum(TOURNAMENT_STATUSES),
  clock: clockAnchor,
  entriesCloseAtMs: z.number().nullable(),
  isAwaitingFinish: z.boolean(),
  playersLeft: z.int(),
  playerCount: z.int(),
  entryCount: z.int(),
  chipsInPlay: z.int(),
  prizePool: z.int(),
  payouts: z.array(z.int()),
  ...prizeSummary.partial().shape,
  deal: z
    .object({ prizes: z.array(z.int()), playFor: z.int() })
    .nullish()
    .describe('What a deal pays in place of `payouts`: the shares of those still in, and then each settled place'),
  clockCorrectedAtMs: z.number().nullish().describe('When a late action or a correction last moved the clock'),
  startedAtMs: z.number().nullish(),
  endedAtMs: z.number().nullish(),
  lastKnockouts: z
    .array(z.object({ playerIds: z.array(id), atMs: z.number(), draws: z.array(envelopeDraw) }))
    .optional(),
  announcement: z.object({ text: z.string(), atMs: z.number() }).nullish(),
  alternates: z.array(id).optional().describe('Those who have paid and wait for a seat, the next first'),
  handNo: z.int().nullish().describe('The hand under way, while play is hand for hand'),
  chipLeaders: z
    .object({ atMs: z.number(), stacks: z.array(z.object({ playerId: id, chips: z.int() })) })
    .nullish()
    .describe('The ten largest stacks of the latest count'),
}) satisfies z.ZodType<FloorSummary>;

const headcount = z.object({
  fieldSize: z.int().describe('Registered, or has played'),
  slotsTaken: z.int().describe('What counts against capacity'),
});

/** What changes only when staff edit the tournament. */
const details = tournamentSettings.extend({
  id,
  clubId: id,
  clubName: z.string(),
  timeZone: z.string(),
  isPastResult: z.boolean().describe('Imported or entered by hand, so it has no log'),
});
export type TournamentDetails = z.infer<typeof details>;

/** What changes as play goes on. */
const figures = floorSummary.extend({ ...headcount.shape, version: z.int(), lastActionId: id.nullable() });
export type TournamentFigures = z.infer<typeof figures>;

const tournament = details.extend({
  ...figures.shape,
  serverNow: instant,
  currentLevel: z.int(),
  levelEndsAt: z.string().nullable(),
  pausedRemainingSec: z.int().nullable(),
  entries: z.array(entry),
  me: z.object({ playerId: id, role: ownRole }),
});
export type Tournament = z.infer<typeof tournament>;

export const tournamentCard = tournament
  .pick({
    id: true,
    clubId: true,
    clubName: true,
    timeZone: true,
    leagueId: true,
    name: true,
    startsAt: true,
    status: true,
    buyIn: true,
    currency: true,
    capacity: true,
    fieldSize: true,
    slotsTaken: true,
    entriesCloseAtMs: true,
  })
  .extend({
    venueName: z.string().nullable(),
    isLeftRunning: z.boolean().describe('Started, and staff have recorded nothing for a day'),
    isByInvitation: z.boolean().describe('A league’s final, for which only those invited can register'),
    myRole: ownRole,
    myEntry: entry.pick({ state: true, waitlistPos: true, place: true }).nullable(),
  });
export type TournamentCard = z.infer<typeof tournamentCard>;

export const tournamentEndpoints = {
  'GET /me/tournaments': {
    summary: 'What is live or coming up in your clubs, soonest first',
    access: 'signedIn',
    query: z.object({
      limit: pageLimit.describe('List only this many of those that have not begun and that you have not entered'),
    }),
    reply: itemsOf(tournamentCard).extend({ hasMore: z.boolean() }),
  },
  'GET /clubs/:clubId/tournaments': {
    summary: 'A club’s tournaments that are live or still to play, soonest first',
    access: 'member',
    reply: itemsOf(tournamentCard),
  },
  'GET /clubs/:clubId/past-tournaments': {
    summary: 'A page of finished and cancelled tournaments, latest first',
    access: 'member',
    query: z.object({ cursor: id.optional() }),
    reply: itemsOf(tournamentCard).extend({ nextCursor: id.nullable() }),
  },
  'POST /clubs/:clubId/tournaments': {
    summary: 'Create a tournament',
    access: 'staff',
    body: newTournament,
    reply: created,
  },
  'GET /tournaments/:tournamentId': { summary: 'A tournament as it stands', access: 'member', reply: tournament },
  'PATCH /tournaments/:tournamentId': { summary: 'Edit a tournament', access: 'staff', body: tournamentEdit },
  'GET /tournaments/:tournamentId/following': {
    summary: 'How many later tournaments of its weekly series are still to start',
    access: 'staff',
    reply: z.object({ count: z.int() }),
  },
  'PATCH /tournaments/:tournamentId/following': {
    summary: 'Edit or cancel all of those. This one is left as it is',
    access: 'staff',
    body: seriesEdit,
  },
  'DELETE /tournaments/:tournamentId': {
    summary: 'Erase a tournament that is not under way. Only an owner may, once anyone has played',
    access: 'staff',
  },

  'PUT /tournaments/:tournamentId/registration': {
    summary: 'Register, or join the waitlist if it is full',
    access: 'member',
    reply: entry,
  },
  'DELETE /tournaments/:tournamentId/registration': { summary: 'Unregister', access: 'member', reply: entry },
  'DELETE /tournaments/:tournamentId/entries/:playerId': {
    summary: 'Take a player off the list',
    access: 'helper',
    reply: entry,
  },
} satisfies Endpoints;
