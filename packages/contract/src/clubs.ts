import { LIMITS, ROLES, TOURNAMENT_ROLES } from '@poker/rules';
import { t } from '@poker/words';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { chosenId, created, currency, id, itemsOf, language, line, otherwise, passCode, timeZone, was } from './fields';
import { payoutTable } from './prizes';

const role = z.enum(ROLES);
export const ownRole = z.enum(TOURNAMENT_ROLES).describe('Only a tournament has helpers');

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

const club = clubCard.omit({ status: true }).extend({ myPlayerId: id, payoutTable: payoutTable.nullish() });
export type Club = z.infer<typeof club>;

const player = z.object({ id, name: z.string(), role, isGuest: z.boolean() });
export type Player = z.infer<typeof player>;

const rosterPlayer = player.extend({
  namesake: z
    .object({ number: z.int().describe('From 1, in the order in which they joined'), joinedAt: z.string() })
    .nullish()
    .describe('For a member whose name another member has too'),
});
export type RosterPlayer = z.infer<typeof rosterPlayer>;

const formerPlayer = player.omit({ role: true }).extend({ status: z.enum(['left', 'removed']) });
export type FormerPlayer = z.infer<typeof formerPlayer>;

const invitation = z.object({
  id,
  name: z.string().describe('The address, for one that was sent by email'),
  via: z.enum(['link', 'email', 'staff']),
});
export type Invitation = z.infer<typeof invitation>;

export const newGuest = z.object({ id, name: line(LIMITS.guestName) });

const linkCode = z.object({ code: line({ min: 1, max: 64 }) });
const inviteLink = z.object({ code: z.string().nullable() });

const scan = {
  body: z.object({ passCode }),
  reply: z.object({ name: z.string(), playerId: id.nullable().describe('Null unless they are a member') }),
};

export const clubEndpoints = {
  'GET /clubs': { summary: 'Your clubs and pending invitations', access: 'signedIn', reply: itemsOf(clubCard) },
  'POST /clubs': {
    summary: 'Create a club and become its owner',
    access: 'signedIn',
    body: clubFields.partial({ timeZone: true, currency: true, language: true }).extend({ id: chosenId }),
    reply: created,
  },
  'GET /clubs/:clubId': { summary: 'A club', access: 'member', reply: club },
  'PATCH /clubs/:clubId': {
    summary: 'Edit a club',
    access: 'staff',
    body: clubFields.extend({ payoutTable: payoutTable.nullable() }).partial().extend({ was }),
  },
  'DELETE /clubs/:clubId': {
    summary: 'Erase a club with all that it holds, its members’ results too',
    access: 'owner',
  },
  'DELETE /clubs/:clubId/membership': { summary: 'Leave a club', access: 'member' },

  'GET /clubs/:clubId/players': { summary: 'Members and guests', access: 'member', reply: itemsOf(rosterPlayer) },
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
    reply: created.extend({ isAsked: z.boolean().describe('They once left the club, and join only when they accept') }),
  },
  'POST /clubs/:clubId/scans': {
    summary: 'Whose pass this is, changing nothing',
    access: 'staff',
    ...scan,
  },
  'POST /tournaments/:tournamentId/scans': {
    summary: 'Whose pass this is, for whoever runs the tournament',
    access: 'helper',
    ...scan,
  },
  'PUT /clubs/:clubId/players/:playerId/role': {
    summary: 'Set a member’s role',
    access: 'owner',
    body: z.object({ role }),
  },
  'DELETE /clubs/:clubId/players/:playerId': {
    summary: 'Remove a guest, a member or one who has left',
    access: 'staff',
  },
  'PATCH /clubs/:clubId/players/:playerId': {
    summary: 'Rename a guest',
    access: 'staff',
    body: newGuest.pick({ name: true }).extend({ was }),
  },
  'GET /clubs/:clubId/former-players': {
    summary: 'Those who left or were removed',
    access: 'staff',
    reply: itemsOf(formerPlayer),
  },
  'PUT /clubs/:clubId/players/:playerId/return': {
    summary: 'Restore a removed guest, or invite a former member back',
    access: 'staff',
  },

  'GET /clubs/:clubId/invite-link': { summary: 'The invitation link’s code', access: 'staff', reply: inviteLink },
  'POST /clubs/:clubId/invite-link': {
    summary: 'Make a new link, revoking the old',
    access: 'staff',
    reply: inviteLink,
  },
  'DELETE /clubs/:clubId/invite-link': {
    summary: 'Revoke the invitation link, and the pending invitations that came from it',
    access: 'staff',
  },
  'GET /clubs/:clubId/invitations': { summary: 'Pending invitations', access: 'staff', reply: itemsOf(invitation) },
  'DELETE /clubs/:clubId/invitations/:invitationId': { summary: 'Revoke a pending invitation', access: 'staff' },
  'POST /auth/invitation/check': {
    summary: 'Which club an invitation link is for, changing nothing',
    access: 'public',
    body: linkCode,
    reply: z.object({ clubName: z.string() }),
  },
  'POST /me/invitations': {
    summary: 'Open an invitation link, which gives a pending invitation',
    access: 'signedIn',
    body: linkCode,
    reply: clubCard,
  },
  'PUT /me/invitations/:clubId': { summary: 'Accept an invitation', access: 'signedIn' },
  'DELETE /me/invitations/:clubId': { summary: 'Decline an invitation', access: 'signedIn' },
} satisfies Endpoints;
