import { FILE_LIMITS, LIMITS, RESULT_COLUMNS, STRUCTURE_COLUMNS } from '@poker/rules';
import { t } from '@poker/words';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { currency, instant, line, otherwise, refusal } from './fields';
import { payoutTable } from './prizes';

const bytes = z
  .custom<Uint8Array>(
    (body) => body instanceof Uint8Array,
    otherwise(() => t('Send the file’s bytes as application/octet-stream.')),
  )
  .meta({ type: 'string', format: 'binary' });

const meaning = z.enum([...RESULT_COLUMNS, ...STRUCTURE_COLUMNS, 'ignore']);

const commaSeparated = (list: unknown): unknown => (typeof list === 'string' ? list.split(',') : list);

const fileQuery = z.object({
  name: line({ min: 0, max: 255 }).default('').describe('The file’s name'),
  currency: currency.optional().describe('Decides the decimals of amounts: two unless given'),
  dateOrder: z.enum(['dayFirst', 'monthFirst']).optional().describe('Answers the refusal "ambiguous-date"'),
  decimalMark: z.enum(['point', 'comma']).optional().describe('Answers the refusal "ambiguous-number"'),
  year: z.coerce.number<number>().int().min(1970).max(2199).optional().describe('Answers the refusal "missing-year"'),
  stillIn: z
    .union([
      z.literal('chop'),
      z.preprocess(commaSeparated, z.array(z.coerce.number().int().min(1)).max(LIMITS.playersPerTournament.max)),
    ])
    .optional()
    .describe('Answers the refusal "unfinished": "chop", or the places of those still in, comma-separated'),
  sheet: line({ min: 1, max: 64 }).optional().describe('Only this sheet of a workbook'),
  columns: z
    .preprocess(commaSeparated, z.array(meaning).max(FILE_LIMITS.columns))
    .optional()
    .describe('What each column means, comma-separated, in place of what the headers suggest'),
  preview: z.stringbool().default(false).describe('Reply with the columns and `problem` instead of refusing'),
});
export type FileQuery = z.infer<typeof fileQuery>;

const layout = z.object({
  sheets: z.array(z.string()),
  sheet: z.string().describe('The one that `columns` describes'),
  columns: z.array(z.object({ header: z.string(), example: z.string(), meaning })),
  doubts: z
    .array(z.object({ sheet: z.string().optional(), row: z.int().nullable(), message: z.string() }))
    .describe('Read, but worth a look'),
  problem: refusal.nullable(),
  stillIn: z.array(z.string()).describe('The players whom an unfinished tournament has left'),
});
export type FileLayout = z.infer<typeof layout>;

const fileLevel = z.object({
  smallBlind: z.int(),
  bigBlind: z.int(),
  ante: z.int(),
  minutes: z.int().nullable().describe('Null where the file gives none'),
  isBreak: z.boolean(),
});
export type FileLevel = z.infer<typeof fileLevel>;

const fileResult = z.object({
  name: z.string(),
  place: z.int(),
  winnings: z.int(),
  bounties: z.int(),
  spent: z.int().nullable(),
  rebuys: z.int(),
  knockouts: z.int(),
  points: z.number().nullable(),
});
export type FileResult = z.infer<typeof fileResult>;

const fileTournament = z.object({
  name: z.string().nullable(),
  date: z.iso.date().nullable(),
  startsAt: instant.nullable(),
  buyIn: z.int().nullable(),
  currency: z.string().nullable(),
  levels: z.array(fileLevel),
  results: z.array(fileResult),
});
export type FileTournament = z.infer<typeof fileTournament>;

const fileTotal = z.object({ name: z.string(), points: z.number() });
export type FileTotal = z.infer<typeof fileTotal>;

const history = z.object({
  tournaments: z.array(fileTournament),
  totals: z.array(fileTotal).describe('The points of a file that has no nights'),
  standings: z.array(fileTotal).describe('The table that a file keeps beside its nights'),
});
export type FileHistory = z.infer<typeof history>;

export const fileEndpoints = {
  'POST /files/structure': {
    summary: 'Read a blind structure from CSV, TSV, xlsx or a Tournament Director save, storing nothing',
    access: 'signedIn',
    query: fileQuery,
    body: bytes,
    reply: layout.extend({ levels: z.array(fileLevel) }),
  },
  'POST /files/payouts': {
    summary: 'Read a table of percentages by size of field from CSV, TSV or xlsx, storing nothing',
    access: 'signedIn',
    query: fileQuery.pick({ name: true }),
    body: bytes,
    reply: z.object({ payoutTable }),
  },
  'POST /files/results': {
    summary: 'Read results or opening totals from CSV, TSV, xlsx or a Tournament Director save, storing nothing',
    access: 'signedIn',
    query: fileQuery,
    body: bytes,
    reply: layout.extend(history.shape),
  },
} satisfies Endpoints;
