import { LEAGUE_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { z } from 'zod';
import { ownRole } from './clubs';
import type { Endpoints } from './endpoint';
import { chosenId, created, id, instant, itemsOf, language, line, listOf, otherwise, was, whole } from './fields';

const points = z.number().min(LEAGUE_LIMITS.points.min).max(LEAGUE_LIMITS.points.max);

/** A day, or an instant whose day is taken. */
const day = z.preprocess(
  (value) => (typeof value === 'string' ? value.replace(/T.*/, '') : value),
  z.iso.date().refine(
    (date) => date >= '1970',
    otherwise((field) => t('{field} must be 1970 or later.', { field })),
  ),
);

const scoring = z.object({
  pointsTable: listOf(points, LEAGUE_LIMITS.pointsTable),
  formula: line(LEAGUE_LIMITS.formula).nullable().default(null),
  bestOf: whole(LEAGUE_LIMITS.bestOf).nullable().default(null),
});

const leagueFields = scoring.extend({ name: line(LEAGUE_LIMITS.name), seasonStart: day, seasonEnd: day });
export type LeagueFields = z.infer<typeof leagueFields>;

const league = leagueFields.extend({ id, clubId: id });
export type League = z.infer<typeof league>;

const standing = z.object({
  playerId: id,
  name: z.string(),
  rank: z.int(),
  points: z.number(),
  played: z.int(),
  trend: z.union([z.int(), z.literal('new')]),
});
export type LeagueRow = z.infer<typeof standing>;

const round = z.object({
  tournamentId: id,
  name: z.string(),
  startsAt: instant,
  multiplier: z.number(),
  isFinished: z.boolean(),
});
export type Round = z.infer<typeof round>;

const leagueTable = itemsOf(standing).extend({
  league,
  rounds: z.array(round),
  me: z.object({ playerId: id, role: ownRole, ranksByRound: z.array(z.int()) }),
});
export type LeagueTable = z.infer<typeof leagueTable>;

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
    reply: itemsOf(standing.omit({ playerId: true })).extend({ name: z.string(), language }),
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
    body: leagueFields.extend({ id: chosenId }),
    reply: created,
  },
  'PUT /leagues/:leagueId': { summary: 'Edit a league', access: 'staff', body: leagueFields.extend({ was }) },
  'DELETE /leagues/:leagueId': { summary: 'Delete a league, keeping its tournaments', access: 'staff' },
  'GET /leagues/:leagueId/standings': { summary: 'The table', access: 'member', reply: leagueTable },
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
