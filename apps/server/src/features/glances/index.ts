export { glancesFeature } from './routes';
