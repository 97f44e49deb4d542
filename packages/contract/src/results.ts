import { type Career, HIGHLIGHT_TYPES, type Highlight, RECORD_KINDS } from '@poker/rules';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { id, instant, itemsOf, pageLimit } from './fields';
import { prospect } from './leagues';

const result = z.object({
  tournamentId: id,
  name: z.string(),
  startsAt: instant,
  place: z.int(),
  tieSize: z.int(),
  fieldSize: z.int(),
  buyIn: z.int(),
  winnings: z.int(),
  bounties: z.int(),
  spent: z.int().describe('With rebuys and add-ons'),
  currency: z.string(),
  clubId: id,
  clubName: z.string(),
  leagueId: id.nullable(),
  leagueName: z.string().nullable(),
});
export type Result = z.infer<typeof result>;

const leagueShare = z.object({
  points: z.number(),
  rank: z.int().nullable().describe('Null for someone who has left the table'),
  trend: z.union([z.int(), z.literal('new')]),
});
export type LeagueShare = z.infer<typeof leagueShare>;

const highlight = z.object({
  type: z.enum(HIGHLIGHT_TYPES),
  atMs: z.number(),
  playerIds: z.array(id),
  bounty: z.int(),
  level: z.int().nullable(),
}) satisfies z.ZodType<Highlight>;

const myNight = z.object({
  highlights: z.array(highlight).describe('Empty while you are in'),
  league: leagueShare
    .extend({ name: z.string(), bestBefore: z.int().nullable().describe('Your best place in its earlier rounds') })
    .nullable()
    .describe('What the night gives you. While you are in, that is if you went out now'),
  scores: z.array(z.object({ playerId: id, points: z.number() })).describe('Everyone’s points, once it is finished'),
});
export type MyNight = z.infer<typeof myNight>;

const career = z.object({
  played: z.int(),
  held: z.int(),
  wins: z.int(),
  cashes: z.int(),
  knockouts: z.int(),
  bestPlace: z.int(),
  attendanceStreak: z.int(),
  longestAttendanceStreak: z.int(),
  longestCashStreak: z.int(),
}) satisfies z.ZodType<Career>;

const tally = z.object({ me: z.int(), them: z.int() });

const playerPage = z.object({
  name: z.string(),
  allTime: career.nullable(),
  seasons: z.array(
    z.object({
      leagueId: id,
      name: z.string(),
      standing: z.object({ rank: z.int(), points: z.number() }).nullable(),
      ranksByRound: z.array(z.int()),
      prospect,
      career,
    }),
  ),
  versus: z.object({ finishedHigher: tally, knockouts: tally }).nullable(),
  results: z.array(
    result
      .pick({ tournamentId: true, name: true, startsAt: true, place: true, fieldSize: true, leagueId: true })
      .extend({ hasPrize: z.boolean(), points: z.number().nullable() }),
  ),
});
export type PlayerPage = z.infer<typeof playerPage>;

const holder = z.object({ playerId: id, name: z.string() });

const clubRecords = z.object({
  currency: z.string(),
  records: z.array(z.object({ kind: z.enum(RECORD_KINDS), value: z.int(), holders: z.array(holder) })),
  champions: z.array(
    holder.extend({ points: z.number(), leagueId: id, leagueName: z.string(), seasonEnd: z.string() }),
  ),
});
export type ClubRecords = z.infer<typeof clubRecords>;

const myStats = z.object({
  itmPercent: z.number().nullable(),
  averageFinish: z.number().nullable(),
  money: z.array(
    z.object({ currency: z.string(), biggestPrize: z.int(), spent: z.int(), netOverTime: z.array(z.int()) }),
  ),
});
export type MyStats = z.infer<typeof myStats>;

const source = z.object({ id, name: z.string() });

export const resultEndpoints = {
  'GET /tournaments/:tournamentId/my-night': {
    summary: 'Your highlights of a tournament, and what it does in its league',
    access: 'member',
    reply: myNight,
  },
  'GET /clubs/:clubId/players/:playerId': {
    summary: 'A player’s figures and results in the club, latest first, and how you have done against them',
    access: 'member',
    reply: playerPage,
  },
  'GET /clubs/:clubId/records': {
    summary: 'The club’s records, and past seasons’ champions',
    access: 'member',
    reply: clubRecords,
  },
  'GET /me/results': {
    summary: 'Your finished tournaments, latest first, and statistics',
    access: 'signedIn',
    query: z.object({
      limit: pageLimit.describe('The size of a page. Without it, all are listed'),
      cursor: id.optional(),
      clubId: id.optional(),
      leagueId: id.optional(),
    }),
    reply: itemsOf(result).extend({
      nextCursor: id.nullable(),
      stats: myStats.describe('Over every page'),
      clubs: z
        .array(source.extend({ leagues: z.array(source), hasOtherNights: z.boolean().describe('In no league') }))
        .describe('All that you have results in'),
    }),
  },
} satisfies Endpoints;
