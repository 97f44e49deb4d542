export { leaguesFeature } from './routes';
export { currentSeason, loadTable } from './table';
