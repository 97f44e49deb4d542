import type { Feature } from '../../feature';
import { listVenues, saveVenue } from './venues';

export const venuesFeature: Feature = ({ db }) => ({
  handlers: {
    'GET /clubs/:clubId/venues': async ({ clubId }) => ({ items: await listVenues(db, clubId) }),
    'PUT /clubs/:clubId/venues/:venueId': ({ clubId, venueId, body }) => saveVenue(db, clubId, venueId, body),
  },
});
