export { leaguesFeature } from './routes';
export { loadTable } from './table';
