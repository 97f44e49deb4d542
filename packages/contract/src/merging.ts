import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { id, itemsOf } from './fields';

const pair = z.object({ playerId: id, guestId: id });

const knownPlayer = z.object({
  id,
  name: z.string(),
  formerNames: z.array(z.string()),
  isGuest: z.boolean(),
  isActive: z.boolean(),
});
export type KnownPlayer = z.infer<typeof knownPlayer>;

export const mergingEndpoints = {
  'GET /clubs/:clubId/names': {
    summary: 'Everyone whom a name may mean: the club’s players, and those who left with results',
    access: 'staff',
    reply: itemsOf(knownPlayer),
  },
  'POST /clubs/:clubId/players/:playerId/merge': {
    summary: 'Give a guest’s history to another player, for good. This is also how a claim is approved',
    access: 'staff',
    body: z.object({ intoId: id }),
  },
  'PUT /clubs/:clubId/claim': {
    summary: 'Ask for a guest’s history to become yours. You may ask for several',
    access: 'member',
    body: z.object({ guestId: id }),
  },
  'GET /clubs/:clubId/claim': {
    summary: 'Your claims with their answers, and the guests who may be you',
    access: 'member',
    reply: z.object({
      guestId: id.nullable().describe('The latest that waits for staff'),
      items: z.array(
        z.object({ guestId: id, name: z.string(), status: z.enum(['suggested', 'waiting', 'approved', 'turnedDown']) }),
      ),
    }),
  },
  'DELETE /clubs/:clubId/claim/:guestId': {
    summary: 'Withdraw your claim, put its answer away, or say that a suggested guest is not you',
    access: 'member',
  },
  'GET /clubs/:clubId/claims': {
    summary: 'Claims that wait for staff, and members who have a guest’s name',
    access: 'staff',
    reply: itemsOf(pair).extend({ suggested: z.array(pair) }),
  },
  'DELETE /clubs/:clubId/claims/:playerId': {
    summary: 'Turn a member’s claims down, or say that a suggested guest is someone else',
    access: 'staff',
    query: z.object({ guestId: id.optional().describe('Only about this guest') }),
  },
} satisfies Endpoints;
