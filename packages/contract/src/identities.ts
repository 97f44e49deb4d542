import { z } from 'zod';
import { invitation, session } from './accounts';
import type { Endpoints } from './endpoint';
import { line } from './fields';

const provider = z.enum(['google', 'microsoft', 'apple']);
export type Provider = z.infer<typeof provider>;

const secret = line({ min: 16, max: 128 });

const brokered = z
  .object({ code: secret, verifier: secret })
  .describe('From the flow that begins at /oauth/{provider}/start');
const fromApple = z.object({
  appleToken: line({ min: 1, max: 4_000 }),
  appleCode: line({ min: 1, max: 1_000 })
    .optional()
    .describe('The authorization code, so that the sign-in can be revoked'),
  nonce: secret,
  name: line({ min: 0, max: 200 }).optional(),
});
const proof = z.union([brokered, fromApple]);
export type IdentityProof = z.infer<typeof proof>;

export const identityEndpoints = {
  'GET /auth/providers': {
    summary: 'The sign-in providers that this server has set up',
    access: 'public',
    reply: z.object({ available: z.array(provider) }),
  },
  'POST /auth/identity': {
    summary: 'Sign in, or up, through a provider',
    access: 'public',
    body: z.union([brokered.extend({ invitation }), fromApple.extend({ invitation })]),
    reply: session,
  },
  'GET /me/identities': {
    summary: 'Your linked sign-ins',
    access: 'signedIn',
    reply: z.object({ linked: z.array(provider) }),
  },
  'POST /me/identities': { summary: 'Link a sign-in', access: 'signedIn', body: proof },
  'DELETE /me/identities/:provider': { summary: 'Unlink a sign-in', access: 'signedIn' },
} satisfies Endpoints;
