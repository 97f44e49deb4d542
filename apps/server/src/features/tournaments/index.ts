export { createTournament, refusalOfLeague, requireOwnLeague } from './editing';
export { followTournaments } from './follow';
export { tournamentsFeature } from './routes';
