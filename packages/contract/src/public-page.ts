import { LIMITS, NAME_STYLES } from '@poker/rules';
import { z } from 'zod';
import { board, displayLook, room } from './board';
import type { Endpoints } from './endpoint';
import { id, itemsOf, language, line } from './fields';
import { qualifyingLine } from './leagues';
import { venueFields } from './venues';

const pageOptions = z.object({
  isOn: z.boolean(),
  names: z.enum(NAME_STYLES),
  showsMoney: z.boolean(),
  takesRequests: z.boolean().describe('Visitors may ask for a seat'),
});
export type PageOptions = z.infer<typeof pageOptions>;

const name = z.string().nullable().describe('Null where the club or the player shows none');
const listing = z.object({ name: z.string(), startsAtMs: z.number(), venue: z.string().nullable() });

const tableLines = z.array(
  z.object({ rank: z.int(), name, points: z.number(), move: z.int(), isQualified: z.boolean() }),
);

const clubPage = room.pick({ clubName: true, timeZone: true, logo: true }).extend({
  language,
  colour: displayLook.shape.colour,
  live: z.array(board),
  schedule: z.array(
    listing.extend({
      key: z.string().describe('For asking for a seat'),
      game: z.string(),
      description: z.string(),
      buyIn: z.int().nullable(),
      currency: z.string(),
      seatsLeft: z.int(),
      isCancelled: z.boolean(),
      takesRequests: z.boolean(),
    }),
  ),
  venues: z.array(venueFields),
  results: z.array(
    listing.extend({
      currency: z.string(),
      playerCount: z.int(),
      lines: z.array(z.object({ place: z.int(), name, points: z.number().nullable(), winnings: z.int() })),
    }),
  ),
  leagues: z.array(
    z.object({
      name: z.string(),
      lines: tableLines,
      line: qualifyingLine,
      venues: z.array(z.object({ name: z.string(), lines: tableLines })),
    }),
  ),
});
export type ClubPage = z.infer<typeof clubPage>;

const requestStatus = z.object({ status: z.enum(['waiting', 'confirmed', 'waitlisted', 'declined']) });
export type RequestStatus = z.infer<typeof requestStatus>['status'];

const seatRequest = z.object({
  id,
  name: z.string(),
  knownAs: z.array(z.object({ playerId: id, name: z.string() })).describe('The club’s players whom it may mean'),
});
export type SeatRequest = z.infer<typeof seatRequest>;

const nameChoice = z.object({ isHidden: z.boolean() });

export const publicPageEndpoints = {
  'GET /pages/:code': { summary: 'A club’s public page', access: 'public', reply: clubPage },
  'PUT /pages/:code/requests/:requestId': {
    summary: 'Ask for a seat, under an id of your choosing',
    access: 'public',
    body: z.object({ key: line({ min: 1, max: 32 }), name: line(LIMITS.guestName) }),
    reply: requestStatus,
  },
  'GET /pages/:code/requests/:requestId': {
    summary: 'What became of a request',
    access: 'public',
    reply: requestStatus,
  },
  'DELETE /pages/:code/requests/:requestId': { summary: 'Take back a request that still waits', access: 'public' },

  'GET /clubs/:clubId/page': {
    summary: 'What the club’s public page shows',
    access: 'member',
    reply: pageOptions.extend({
      code: z.string().nullable().describe('While it is on, the page is at /club/{code}'),
      hiddenIds: z.array(id).describe('Players whose names are hidden. Only staff are told of others'),
    }),
  },
  'PATCH /clubs/:clubId/page': { summary: 'Switch it on, or change it', access: 'staff', body: pageOptions.partial() },
  'PUT /clubs/:clubId/my-public-name': {
    summary: 'Hide your name from the public',
    access: 'member',
    body: nameChoice,
  },
  'PUT /clubs/:clubId/players/:playerId/public-name': {
    summary: 'Hide a guest’s name from the public',
    access: 'staff',
    body: nameChoice,
  },
  'GET /tournaments/:tournamentId/seat-requests': {
    summary: 'Visitors who wait for an answer, oldest first',
    access: 'staff',
    reply: itemsOf(seatRequest),
  },
  'PUT /tournaments/:tournamentId/seat-requests/:requestId': {
    summary: 'Answer one. The first answer stands',
    access: 'staff',
    body: z.object({
      isConfirmed: z.boolean(),
      playerId: id.optional().describe('Who they are in the club. Without it, they become a new guest'),
    }),
  },
} satisfies Endpoints;
