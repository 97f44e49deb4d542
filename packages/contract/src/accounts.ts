import { LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { id, instant, itemsOf, line, locale, otherwise, timeZone } from './fields';

export const email = z
  .string()
  .trim()
  .toLowerCase()
  .max(LIMITS.email.max)
  .check(z.email({ pattern: z.regexes.html5Email }));
const newPassword = z.string().min(LIMITS.password.min).max(LIMITS.password.max);
const displayName = line(LIMITS.displayName).refine(
  (name) => /[^\s\p{Default_Ignorable_Code_Point}]/u.test(name),
  otherwise((field) => t('{field} is required.', { field })),
);
export const session = z.object({ token: z.string() });
const anyPassword = z.string().min(1).max(LIMITS.password.max);
const code = line({ min: 1, max: 64 });
export const invitation = code
  .optional()
  .describe('The code in a club’s invitation link, where sign-up is by invitation');
const isVerificationSent = z.boolean();

const me = z.object({
  id,
  email: z.string().nullable(),
  displayName: z.string(),
  passCode: z.string(),
  locale,
  timeZone: z.string().nullable().describe('Of the times in your notifications'),
  isEmailVerified: z.boolean(),
  hasPassword: z.boolean(),
  needsName: z.boolean().describe('True until someone who came through a provider has chosen a name'),
});
export type Me = z.infer<typeof me>;

const clubAtStake = z.object({
  id,
  name: z.string(),
  fate: z.enum(['passesOn', 'closed', 'erased']).describe('A closed club is kept only for its former members’ results'),
  heirName: z.string().nullable(),
  tournamentCount: z.int(),
  guestCount: z.int(),
});
export type ClubAtStake = z.infer<typeof clubAtStake>;

export const accountEndpoints = {
  'POST /auth/sign-up': {
    summary: 'Create an account',
    access: 'public',
    body: z.object({ email, password: newPassword, displayName, invitation }),
    reply: session.extend({ isVerificationSent }),
  },
  'POST /auth/sign-in': {
    summary: 'Sign in with email and password',
    access: 'public',
    body: z.object({
      email,
      password: anyPassword,
      knownAccountIds: z
        .array(id)
        .max(LIMITS.knownAccounts.max)
        .optional()
        .describe(
          'The accounts that this device has been signed in to. Strangers’ wrong guesses do not lock it out of those',
        ),
    }),
    reply: session,
  },
  'POST /auth/sign-out': { summary: 'End this session', access: 'signedIn' },
  'POST /auth/end-session': {
    summary: 'End a session by its token’s `jti`, for a device that signed out offline and kept no token',
    access: 'public',
    body: z.object({ sessionId: id }),
  },
  'POST /auth/forgot-password': {
    summary: 'Mail a reset link, if the address has an account',
    access: 'public',
    body: z.object({ email }),
  },
  'POST /auth/reset-password/check': {
    summary: 'Refuse a reset link’s code if it no longer works, without using it up',
    access: 'public',
    body: z.object({ code }),
  },
  'POST /auth/reset-password': {
    summary: 'Set a password with a reset link’s code, ending every session and renewing the pass and calendar feeds',
    access: 'public',
    body: z.object({ code, password: newPassword }),
    reply: session,
  },
  'GET /me': { summary: 'Your account', access: 'signedIn', reply: me },
  'PATCH /me': {
    summary: 'Change your display name, or the language of your mail and push',
    access: 'signedIn',
    body: z.object({ displayName, locale, timeZone }).partial(),
    reply: me,
  },
  'PUT /me/password': {
    summary: 'Change your password, ending your other sessions',
    access: 'signedIn',
    body: z.object({ current: anyPassword, password: newPassword }),
  },
  'PUT /me/email': {
    summary: 'Change your email address, which is then unverified',
    access: 'signedIn',
    body: z.object({ email, current: anyPassword.optional().describe('Your password, if you have one') }),
    reply: z.object({ isVerificationSent }),
  },
  'POST /me/verification': { summary: 'Mail a link that verifies your address', access: 'signedIn' },
  'POST /me/verified-email': {
    summary: 'Verify your address with that link’s code',
    access: 'signedIn',
    body: z.object({ code }),
  },
  'GET /me/other-sessions': {
    summary: 'Where else you are signed in, latest first',
    access: 'signedIn',
    reply: itemsOf(z.object({ signedInAt: instant })),
  },
  'DELETE /me/other-sessions': { summary: 'Sign out everywhere but here', access: 'signedIn' },
  'GET /me/data': {
    summary: 'All that is stored about you',
    access: 'signedIn',
    reply: z.record(z.string(), z.unknown()),
  },
  'GET /me/clubs-at-stake': {
    summary: 'The clubs that deleting your account would pass on or end',
    access: 'signedIn',
    reply: itemsOf(clubAtStake),
  },
  'DELETE /me': { summary: 'Delete your account. Results stay under "Deleted player"', access: 'signedIn', reply: me },
} satisfies Endpoints;
