import { IMPORT_LIMITS, LIMITS } from '@poker/rules';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { chosenId, currency, id, instant, itemsOf, line, listOf, money, points, refusal, was, whole } from './fields';
import { blindLevel } from './settings';

const count = whole({ min: 0, max: 10_000 }).default(0);

const named = z.object({
  name: line(LIMITS.guestName),
  playerId: id.nullable().default(null).describe('Null is whoever has or had that name, or else a new guest'),
});

const pastResult = named.extend({
  place: whole({ min: 1, max: 10_000 }),
  winnings: money,
  bounties: money.default(0),
  spent: money.nullable().default(null).describe('Null is the buy-in, once more for each rebuy'),
  rebuys: count,
  knockouts: count,
  points: points.nullable().default(null).describe('A sheet’s own points, in place of the league’s rule'),
});

const pastNight = z.object({
  name: line(LIMITS.tournamentName),
  startsAt: instant,
  buyIn: money,
  currency,
  levels: listOf(blindLevel, { ...LIMITS.levels, min: 0 }).default([]),
  results: listOf(pastResult, { ...LIMITS.playersPerTournament, min: 1 }),
});
export type PastNight = z.infer<typeof pastNight>;

const decision = z.enum(['add', 'update', 'keep']);
const totals = listOf(named.extend({ points }), IMPORT_LIMITS.totals);

const importRequest = z.object({
  id: chosenId,
  label: line(IMPORT_LIMITS.label),
  leagueId: id.nullable(),
  nights: listOf(
    pastNight.extend({
      source: line({ min: 0, max: 400 }).describe('The name and date as the file has them'),
      isDateGuessed: z.boolean().default(false),
      decision: decision
        .optional()
        .describe('Add it as another night, update the night that it looks like, or keep the club as it is'),
    }),
    IMPORT_LIMITS.nights,
  ),
  totals,
  standings: totals.default([]).describe('The table that the file keeps beside its nights, to be compared'),
  totalsAre: z.enum(['opening', 'table']).optional().describe('Points from before the league’s nights, or with them'),
  keepsPoints: z.boolean().optional().describe('Whether the file’s points stand where the league’s rule gives others'),
  names: listOf(z.object({ name: named.shape.name, playerId: id.nullable() }), IMPORT_LIMITS.totals)
    .default([])
    .describe('Who a name is throughout. Null is a new guest, whoever else has the name'),
});
export type ImportRequest = z.infer<typeof importRequest>;

const importCounts = z.object({
  nights: z.int().describe('Added'),
  updated: z.int().describe('Nights that the club had, and that were changed'),
  totals: z.int().describe('Opening totals that were added or changed'),
  skipped: z.int(),
  addedToLeague: z.int().describe('Nights that the club had in no league, and that are now in this one'),
});
export type ImportCounts = z.infer<typeof importCounts>;

const difference = z.object({
  name: z.string().describe('The player’s, or empty for the night’s buy-in'),
  field: z.enum(['place', 'winnings', 'bounties', 'spent', 'knockouts', 'points', 'buyIn']),
  before: z.number().nullable(),
  after: z.number().nullable(),
});
export type Difference = z.infer<typeof difference>;

const standing = z.object({ rank: z.int(), points: z.number() }).nullable();

const importPreview = z.object({
  counts: importCounts,
  problem: refusal.nullable().describe('Why the import would be refused as it stands'),
  nights: z.array(
    z.object({
      status: z.enum(['new', 'known', 'changed', 'unsure', 'repeated']),
      decision: decision.nullable().describe('What will be done. Null until an unsure night is decided'),
      like: z
        .object({
          id,
          name: z.string(),
          startsAt: instant,
          leagueId: id.nullable(),
          hasLog: z.boolean(),
          isFinished: z.boolean(),
          isHandMade: z.boolean(),
        })
        .nullable(),
      differences: z.array(difference),
      twice: z.string().nullable().describe('A player who is in it twice'),
    }),
  ),
  names: z.array(
    z.object({
      name: z.string(),
      playerId: id.nullable(),
      doubt: z.enum(['namesakes', 'respelt', 'near']).nullable().describe('The first two must be answered in `names`'),
      candidateIds: z.array(id),
    }),
  ),
  totalsAre: z.enum(['opening', 'table', 'unsure']).nullable(),
  points: z.object({
    areKept: z.boolean(),
    compared: z.int(),
    differing: z.int(),
    examples: z.array(z.object({ name: z.string(), night: z.int().nullable(), sheet: z.number(), league: z.number() })),
  }),
  table: z.array(z.object({ playerId: id, name: z.string(), before: standing, after: standing })),
});
export type ImportPreview = z.infer<typeof importPreview>;

const csvFile = z.object({ fileName: z.string(), csv: z.string() });

export const historyEndpoints = {
  'POST /clubs/:clubId/import-preview': {
    summary: 'What an import would do and what it needs to be told, storing nothing',
    access: 'staff',
    bodyLimit: IMPORT_LIMITS.bytes,
    body: importRequest,
    reply: importPreview,
  },
  'POST /clubs/:clubId/imports': {
    summary:
      'Store past nights and opening totals, all or nothing. What the club has is updated, and never added again',
    access: 'staff',
    bodyLimit: IMPORT_LIMITS.bytes,
    body: importRequest,
    reply: importCounts,
  },
  'GET /clubs/:clubId/imports': {
    summary: 'Imports, latest first',
    access: 'staff',
    reply: itemsOf(z.object({ id, label: z.string(), createdAt: instant, counts: importCounts.nullable() })),
  },
  'DELETE /clubs/:clubId/imports/:importId': { summary: 'Undo an import', access: 'staff' },
  'PUT /clubs/:clubId/past-results/:tournamentId': {
    summary: 'Enter a night with no clock, under an id that you choose, or correct one',
    access: 'staff',
    body: pastNight.extend({ leagueId: id.nullable(), was }),
  },
  'GET /clubs/:clubId/past-results/:tournamentId': {
    summary: 'Such a night',
    access: 'staff',
    reply: pastNight.extend({ leagueId: id.nullable() }),
  },
  'DELETE /clubs/:clubId/past-results/:tournamentId': { summary: 'Delete such a night', access: 'staff' },
  'GET /clubs/:clubId/results-export': { summary: 'Every result, as CSV', access: 'staff', reply: csvFile },
  'GET /leagues/:leagueId/standings-export': { summary: 'The table, as CSV', access: 'member', reply: csvFile },
  'GET /tournaments/:tournamentId/cash-up-export': {
    summary: 'Who paid and is owed what, as CSV',
    access: 'staff',
    reply: csvFile,
  },
} satisfies Endpoints;
