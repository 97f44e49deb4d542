export { useVenues } from './use-venues';
export { VenueLines } from './venue-lines';
export { VenuePicker } from './venue-picker';
export { VenuesScreen } from './venues-screen';
