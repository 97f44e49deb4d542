export { venuesFeature } from './routes';
export { listVenues, requireOwnVenue } from './venues';
