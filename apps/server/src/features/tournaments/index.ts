export { IS_LEFT_RUNNING, VENUE_NAME } from './cards';
export { createTournament, refusalOfLeague, requireOwnLeague } from './editing';
export { followTournaments } from './follow';
export { tournamentsFeature } from './routes';
export { loadSnapshot } from './view';
