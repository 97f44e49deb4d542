import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { language } from './fields';
import { floorSettings } from './settings';
import { entry, floorSummary } from './tournaments';

/** Only what the room's screen shows. The only names are of players who have just been moved. */
const display = floorSummary.omit({ lastKnockouts: true, alternates: true, chipLeaders: true }).extend({
  ...floorSettings.pick({ currency: true, blindStructure: true, anteType: true }).shape,
  name: z.string(),
  language,
  version: z.int(),
  moves: z.array(entry.pick({ name: true, tableNo: true, seatNo: true, movedAtMs: true })),
});
export type Display = z.infer<typeof display>;

const displayLink = z.object({ code: z.string().nullable().describe('The display is at /tv/{code}') });

export const displayEndpoints = {
  'GET /displays/:code': { summary: 'What the room’s display shows', access: 'public', reply: display },
  'GET /tournaments/:tournamentId/display-link': { summary: 'The display’s link', access: 'staff', reply: displayLink },
  'POST /tournaments/:tournamentId/display-link': {
    summary: 'Switch the display’s link on',
    access: 'staff',
    reply: displayLink,
  },
  'DELETE /tournaments/:tournamentId/display-link': { summary: 'Revoke the display’s link', access: 'staff' },
} satisfies Endpoints;
