import { LIMITS } from '@poker/rules';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { id, itemsOf, line, paragraphs, was } from './fields';

export const venueFields = z.object({
  name: line(LIMITS.venueName),
  address: line(LIMITS.address).default(''),
  description: paragraphs(LIMITS.description).default(''),
});

const isRetired = z.boolean().describe('The club no longer plays there. Its past tournaments still name it');
const venue = venueFields.extend({ id, isRetired });
export type Venue = z.infer<typeof venue>;

export const venueEndpoints = {
  'GET /clubs/:clubId/venues': {
    summary: 'Where a club plays, or has played',
    access: 'member',
    reply: itemsOf(venue),
  },
  'PUT /clubs/:clubId/venues/:venueId': {
    summary: 'Add a venue, under an id of your choosing, or edit it',
    access: 'staff',
    body: venueFields.extend({ isRetired: isRetired.optional(), was }),
  },
} satisfies Endpoints;
