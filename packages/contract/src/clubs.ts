import { LIMITS, ROLES } from '@poker/rules';
import { t } from '@poker/words';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { chosenId, created, currency, id, itemsOf, language, line, otherwise, passCode, timeZone, was } from './fields';

export const role = z.enum(ROLES);

const clubFields = z.object({
  name: line(LIMITS.clubName),
  timeZone,
  currency,
  language: language.describe('Of its displays and public standings'),
});

const clubCard = z.object({
  id,
  name: z.string(),
  timeZone: z.string(),
  currency: z.string(),
  language,
  memberCount: z.int(),
  role,
  status: z.enum(['invited', 'active']),
});
export type ClubCard = z.infer<typeof clubCard>;

const club = clubCard.omit({ status: true }).extend({ myPlayerId: id });
export type Club = z.infer<typeof club>;

const player = z.object({ id, name: z.string(), role, isGuest: z.boolean() });
export type Player = z.infer<typeof player>;

export const newGuest = z.object({ id, name: line(LIMITS.guestName) });

const inviteLink = z.object({ code: z.string().nullable() });

export const clubEndpoints = {
  'GET /clubs': { summary: 'Your clubs and pending invitations', access: 'signedIn', reply: itemsOf(clubCard) },
  'POST /clubs': {
    summary: 'Create a club and become its owner',
    access: 'signedIn',
    body: clubFields.partial({ timeZone: true, currency: true, language: true }).extend({ id: chosenId }),
    reply: created,
  },
  'GET /clubs/:clubId': { summary: 'A club', access: 'member', reply: club },
  'PATCH /clubs/:clubId': { summary: 'Edit a club', access: 'staff', body: clubFields.partial().extend({ was }) },
  'DELETE /clubs/:clubId/membership': { summary: 'Leave a club', access: 'member' },

  'GET /clubs/:clubId/players': { summary: 'Members and guests', access: 'member', reply: itemsOf(player) },
  'POST /clubs/:clubId/players': {
    summary: 'Add a member by pass code, or a guest by name',
    access: 'staff',
    body: newGuest
      .extend({ passCode })
      .partial()
      .refine(
        (body) => (body.passCode === undefined) !== (body.name === undefined),
        otherwise(() => t('Give a pass code or a name.')),
      ),
    reply: created,
  },
  'POST /clubs/:clubId/scans': {
    summary: 'Whose pass this is, changing nothing',
    access: 'staff',
    body: z.object({ passCode }),
    reply: z.object({ name: z.string(), playerId: id.nullable().describe('Null unless they are a member') }),
  },
  'PUT /clubs/:clubId/players/:playerId/role': {
    summary: 'Set a member’s role',
    access: 'owner',
    body: z.object({ role }),
  },
  'DELETE /clubs/:clubId/players/:playerId': { summary: 'Remove a member or guest', access: 'staff' },

  'GET /clubs/:clubId/invite-link': { summary: 'The invitation link’s code', access: 'staff', reply: inviteLink },
  'POST /clubs/:clubId/invite-link': {
    summary: 'Make a new link, revoking the old',
    access: 'staff',
    reply: inviteLink,
  },
  'DELETE /clubs/:clubId/invite-link': { summary: 'Revoke the invitation link', access: 'staff' },
  'POST /me/invitations': {
    summary: 'Open an invitation link, which gives a pending invitation',
    access: 'signedIn',
    body: z.object({ code: line({ min: 1, max: 64 }) }),
    reply: clubCard,
  },
  'PUT /me/invitations/:clubId': { summary: 'Accept an invitation', access: 'signedIn' },
  'DELETE /me/invitations/:clubId': { summary: 'Decline an invitation', access: 'signedIn' },
} satisfies Endpoints;
