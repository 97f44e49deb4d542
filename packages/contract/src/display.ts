import { LIMITS } from '@poker/rules';
import { z } from 'zod';
import { board, displayLook, room } from './board';
import type { Endpoints } from './endpoint';
import { id, itemsOf, language, line, passCode, was } from './fields';
import { pictureUri } from './pictures';

/** Behind a plain link, the only names are of players who have just been moved, unless the club chooses otherwise. */
const display = board.extend({ room, language, version: z.int() });
export type Display = z.infer<typeof display>;

const screenState = z.object({
  pairingCode: z.string().nullable().describe('For staff to confirm. Null once they have'),
  language: language.nullable(),
  room: room.nullable(),
  display: display.nullable().describe('What is on, if anything'),
  guestCode: z.string().nullable().describe('The code of that display, for tonight only'),
});
export type ScreenState = z.infer<typeof screenState>;

/** What the server writes into a page of `apps/tv`. */
export interface PageStart<Reply = unknown> {
  serverMs: number;
  /** Of this server, as a phone can reach it, where that may differ from the page's own. */
  address: string | null;
  reply: Reply | null;
}

const screenFields = z.object({
  name: line(LIMITS.screenName),
  venueId: id.nullable().describe('It then leaves out what is on elsewhere'),
  tournamentId: id.nullable().describe('What it shows when more than one is on'),
});
const screen = screenFields.extend({ id });
export type Screen = z.infer<typeof screen>;

const displayOptions = displayLook.extend({
  linksShowNames: z.boolean().describe('A tournament’s link then shows all that a paired screen does'),
});
export type DisplayOptions = z.infer<typeof displayOptions>;

const displayLink = z.object({ code: z.string().nullable().describe('The display is at /tv/{code}') });

export const displayEndpoints = {
  'GET /displays/:code': { summary: 'What the room’s display shows', access: 'public', reply: display },
  'GET /tournaments/:tournamentId/room': {
    summary: 'What the club adds to a tournament’s display',
    access: 'member',
    reply: room,
  },
  'GET /tournaments/:tournamentId/display-link': { summary: 'The display’s link', access: 'staff', reply: displayLink },
  'POST /tournaments/:tournamentId/display-link': {
    summary: 'Switch the display’s link on',
    access: 'staff',
    reply: displayLink,
  },
  'DELETE /tournaments/:tournamentId/display-link': { summary: 'Revoke the display’s link', access: 'staff' },

  'PUT /screens/:code': {
    summary: 'Ask to be paired. The screen chooses its code, of 32 random hex digits, and keeps it secret',
    access: 'public',
    reply: screenState,
  },
  'GET /screens/:code': { summary: 'What a screen shows', access: 'public', reply: screenState },
  'GET /clubs/:clubId/screens': { summary: 'A club’s paired screens', access: 'staff', reply: itemsOf(screen) },
  'POST /clubs/:clubId/screens': {
    summary: 'Pair the screen that shows this code',
    access: 'staff',
    body: z.object({ pairingCode: passCode, name: screenFields.shape.name, venueId: id.nullish() }),
    reply: screen,
  },
  'PATCH /clubs/:clubId/screens/:screenId': {
    summary: 'Rename a screen, or choose what it shows',
    access: 'staff',
    body: screenFields.partial().extend({ was }),
  },
  'DELETE /clubs/:clubId/screens/:screenId': { summary: 'Remove a screen', access: 'staff' },

  'GET /clubs/:clubId/display-options': {
    summary: 'How the club’s displays look and sound',
    access: 'staff',
    reply: displayOptions.extend({ sponsor: room.shape.sponsor }),
  },
  'PATCH /clubs/:clubId/display-options': {
    summary: 'Change how they look and sound',
    access: 'staff',
    body: displayOptions.partial(),
  },
  'PUT /clubs/:clubId/sponsor': {
    summary: 'Set the sponsor’s picture',
    access: 'staff',
    body: z.object({ uri: pictureUri }),
  },
  'DELETE /clubs/:clubId/sponsor': { summary: 'Remove the sponsor’s picture', access: 'staff' },
} satisfies Endpoints;
