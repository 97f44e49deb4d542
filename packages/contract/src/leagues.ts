import { LEAGUE_LIMITS, LIMITS, PRIZE_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { z } from 'zod';
import { ownRole } from './clubs';
import type { Endpoints } from './endpoint';
import {
  chosenId,
  created,
  id,
  instant,
  itemsOf,
  language,
  line,
  listOf,
  money,
  otherwise,
  points,
  was,
  whole,
} from './fields';

/** A day, or an instant whose day is taken. */
const day = z.preprocess(
  (value) => (typeof value === 'string' ? value.replace(/T.*/, '') : value),
  z.iso.date().refine(
    (date) => date >= '1970',
    otherwise((field) => t('{field} must be 1970 or later.', { field })),
  ),
);

const baseScoring = z.object({
  pointsTable: listOf(points, LEAGUE_LIMITS.pointsTable),
  formula: line(LEAGUE_LIMITS.formula).nullable().default(null),
  bestOf: whole(LEAGUE_LIMITS.bestOf).nullable().default(null),
});

const moreScoring = z.object({
  attendancePoints: points,
  outlastPoints: points.describe('For each player who finished below'),
  knockoutPoints: points,
  lastWinnerPoints: points.describe('For knocking out the night before’s winner, who keeps them by winning again'),
  decimals: whole(LEAGUE_LIMITS.decimals).nullable().describe('Each night’s points are rounded to this many'),
});

const stackBonus = whole(LEAGUE_LIMITS.stackBonus);

const leagueOptions = moreScoring.extend({
  qualifyTop: whole(LEAGUE_LIMITS.qualifyTop).nullable(),
  qualifyGames: whole(LEAGUE_LIMITS.nights).nullable().describe('With `qualifyTop`, both must hold'),
  qualifyWins: whole(LEAGUE_LIMITS.nights).nullable().describe('So many wins qualify, whatever else is asked'),
  hasNightSeats: z.boolean().describe('Each night gives a seat to its best player who has none from an earlier night'),
  stackBase: whole(LEAGUE_LIMITS.stackBase),
  stackPerPoint: stackBonus,
  stackPerWin: stackBonus,
  stackPerRank: stackBonus.describe('For each finalist who is ranked below'),
  stackPerKnockout: stackBonus,
  kittyName: line(PRIZE_LIMITS.deductionName).nullable().describe('The nights’ deduction that makes the kitty'),
  kittyShares: listOf(z.number().min(0).max(100), LEAGUE_LIMITS.kittyShares).describe(
    'Percentages of the kitty for the top of the table. The rest goes to the final',
  ),
});

const scoring = baseScoring.extend(moreScoring.partial().shape);
const plainLeague = baseScoring.extend({ name: line(LEAGUE_LIMITS.name), seasonStart: day, seasonEnd: day });

const leagueFields = plainLeague.extend(leagueOptions.shape);
export type LeagueFields = z.infer<typeof leagueFields>;

/** An option that is left out stays as it is. */
const sentLeague = plainLeague.extend(leagueOptions.partial().shape);

const league = leagueFields.extend({ id, clubId: id, isClosed: z.boolean() });
export type League = z.infer<typeof league>;

const standing = z.object({
  playerId: id,
  name: z.string(),
  rank: z.int(),
  points: z.number(),
  played: z.int(),
  trend: z.union([z.int(), z.literal('new')]),
  seat: z.enum(['in', 'out', 'declined']).optional().describe('At the final, where the league has qualifying'),
});
export type LeagueRow = z.infer<typeof standing>;

const round = z.object({
  tournamentId: id,
  name: z.string(),
  startsAt: instant,
  venueId: id.nullable(),
  number: z.int().describe('From 1. The nights of one week share it'),
  multiplier: z.number(),
  lastWinnerIds: z.array(id).describe('Who won the night before'),
  isFinished: z.boolean(),
});
export type Round = z.infer<typeof round>;

export const qualifyingLine = z
  .object({ top: z.int(), rowsAbove: z.int() })
  .nullable()
  .describe('Where players qualify by rank');
export type QualifyingLine = z.infer<typeof qualifyingLine>;

export const prospect = z
  .object({
    seat: standing.shape.seat.unwrap(),
    chips: z.int().nullable().describe('Their stack, where stacks differ'),
    needs: z
      .object({ points: z.number().nullable(), games: z.int().nullable(), wins: z.int().nullable() })
      .nullable()
      .describe('For someone who is out: `points` and `games` together, or else `wins`'),
  })
  .nullable();
export type Prospect = NonNullable<z.infer<typeof prospect>>;

const leagueTable = itemsOf(standing).extend({
  league,
  rounds: z.array(round),
  line: qualifyingLine,
  kitty: z
    .object({
      amount: z.int(),
      currency: z.string(),
      forFinal: z.int(),
      prizes: z.array(z.object({ playerId: id, amount: z.int() })),
    })
    .nullable(),
  final: z.object({ tournamentId: id, name: z.string(), startsAt: instant, isFinished: z.boolean() }).nullable(),
  me: z.object({ playerId: id, role: ownRole, ranksByRound: z.array(z.int()), prospect }),
});
export type LeagueTable = z.infer<typeof leagueTable>;

const invitee = z.object({
  playerId: id,
  name: z.string(),
  answer: z.enum(['invited', 'accepted', 'declined']),
  chips: z.int().nullable(),
});
export type Invitee = z.infer<typeof invitee>;

const answer = z.object({ isComing: z.boolean() });

const pointsOrigin = z.object({
  results: z.array(
    round.extend({ place: z.int(), players: z.int(), points: z.number(), counts: z.boolean(), hasFault: z.boolean() }),
  ),
  adjustments: z.array(z.object({ id, points: z.number(), reason: z.string() })),
});

const publicLink = z.object({ code: z.string().nullable().describe('The table is at /standings/{code}') });

export const leagueEndpoints = {
  'GET /standings/:code': {
    summary: 'A table that staff have made public',
    access: 'public',
    reply: itemsOf(standing.omit({ playerId: true })).extend({ name: z.string(), language, line: qualifyingLine }),
  },
  'GET /leagues/:leagueId/public-link': { summary: 'The table’s public link', access: 'staff', reply: publicLink },
  'POST /leagues/:leagueId/public-link': {
    summary: 'Make a new public link, revoking the old',
    access: 'staff',
    reply: publicLink,
  },
  'DELETE /leagues/:leagueId/public-link': { summary: 'Revoke the public link', access: 'staff' },
  'GET /clubs/:clubId/leagues': { summary: 'A club’s leagues, latest first', access: 'member', reply: itemsOf(league) },
  'POST /clubs/:clubId/leagues': {
    summary: 'Create a league',
    access: 'staff',
    body: sentLeague.extend({ id: chosenId }),
    reply: created,
  },
  'PUT /leagues/:leagueId': { summary: 'Edit a league', access: 'staff', body: sentLeague.extend({ was }) },
  'DELETE /leagues/:leagueId': { summary: 'Delete a league, keeping its tournaments', access: 'staff' },
  'GET /leagues/:leagueId/standings': {
    summary: 'The table, for all venues or one',
    access: 'member',
    query: z.object({ venueId: id.optional() }),
    reply: leagueTable,
  },
  'PUT /leagues/:leagueId/closing': { summary: 'Close the season, which fixes its table', access: 'staff' },
  'DELETE /leagues/:leagueId/closing': { summary: 'Reopen the season', access: 'staff' },
  'POST /leagues/:leagueId/final': {
    summary: 'Create the final and invite the qualifiers. A league that has one gets that one’s id',
    access: 'staff',
    body: z.object({ id: chosenId, name: line(LIMITS.tournamentName), startsAt: instant, buyIn: money.default(0) }),
    reply: created,
  },
  'PUT /leagues/:leagueId/final': {
    summary: 'Bring the final’s invitations, stacks and pool up to date with the table',
    access: 'staff',
  },
  'GET /tournaments/:tournamentId/invitees': {
    summary: 'Who is invited to a league’s final, in the table’s order. Other tournaments have nobody',
    access: 'member',
    reply: itemsOf(invitee).extend({
      leagueId: id.nullable(),
      isOutdated: z.boolean().describe('The table has changed since'),
    }),
  },
  'PUT /tournaments/:tournamentId/my-invitation': {
    summary: 'Take your seat at a final, or let it pass down the table',
    access: 'member',
    body: answer,
  },
  'PUT /tournaments/:tournamentId/invitees/:playerId': {
    summary: 'Answer for someone who is invited, or give back a seat that they declined',
    access: 'staff',
    body: answer,
  },
  'POST /leagues/:leagueId/preview': {
    summary: 'The table under other rules, storing nothing',
    access: 'staff',
    body: scoring,
    reply: itemsOf(standing),
  },
  'PUT /leagues/:leagueId/membership': { summary: 'Join the table', access: 'member' },
  'DELETE /leagues/:leagueId/membership': { summary: 'Leave the table', access: 'member' },
  'GET /leagues/:leagueId/players/:playerId': {
    summary: 'Where a player’s points came from',
    access: 'member',
    reply: pointsOrigin,
  },
  'PUT /leagues/:leagueId/rounds/:tournamentId': {
    summary: 'Multiply one night’s points',
    access: 'staff',
    body: z.object({ multiplier: z.number().min(LEAGUE_LIMITS.multiplier.min).max(LEAGUE_LIMITS.multiplier.max) }),
  },
  'POST /leagues/:leagueId/adjustments': {
    summary: 'Give or take points, with a reason',
    access: 'staff',
    body: z.object({ id: chosenId, playerId: id, points, reason: line(LEAGUE_LIMITS.reason) }),
  },
  'DELETE /leagues/:leagueId/adjustments/:adjustmentId': {
    summary: 'Withdraw an adjustment. Posting it again under its id puts it back',
    access: 'staff',
  },
} satisfies Endpoints;
