export { historyFeature } from './routes';
export { loadFinished } from './stored';
