import { z } from 'zod';
import { email } from './accounts';
import type { Endpoints } from './endpoint';

export const mailEndpoints = {
  'POST /clubs/:clubId/invitations': {
    summary: 'Invite someone by email. Your own address must be verified',
    access: 'staff',
    body: z.object({ email }),
  },
} satisfies Endpoints;
