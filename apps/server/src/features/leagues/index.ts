export { leaguesFeature } from './routes';
export { type LoadedSeason, loadSeason, roundScorer } from './season';
export { loadTable } from './table';
