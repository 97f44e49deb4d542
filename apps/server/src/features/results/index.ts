export { listResults } from './my-results';
export { resultsFeature } from './routes';
