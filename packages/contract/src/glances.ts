import { t } from '@poker/words';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { id, otherwise, whole } from './fields';

const CENTURY_MS = 100 * 365 * 86_400_000;

const followed = z.string().max(10_000).describe('The clock, levels and seat, as the app packs them. Empty for none');
const apnsToken = z.string().refine(
  (token) => /^[\da-f]{16,512}$/.test(token),
  otherwise((field) => t('{field} must be an APNs token, in hexadecimal.', { field })),
);

const follower = z.object({
  platform: z.enum(['ios', 'android']),
  aheadMs: whole({ min: -CENTURY_MS, max: CENTURY_MS }).describe('How far the phone’s clock is ahead of the server’s'),
  wantsAlerts: z.boolean().describe('Whether level alerts ring on it'),
  tournamentId: id.nullable().describe('The one that it shows'),
  followed,
  activityToken: apnsToken.nullable().describe('Updates its Live Activity'),
  startToken: apnsToken.optional().describe('Starts a Live Activity. Left out, the last one stays'),
});
export type FollowerReport = z.infer<typeof follower>;

export const glanceEndpoints = {
  'PUT /me/glances': {
    summary: 'Say what this phone’s lock screen shows, and have it put right by push for as long as this session lasts',
    access: 'signedIn',
    body: follower,
  },
  'GET /me/glances': {
    summary: 'What your lock screen should show, for when that was too long for the push',
    access: 'signedIn',
    reply: z.object({ followed }),
  },
} satisfies Endpoints;
