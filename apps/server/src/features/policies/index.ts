export { policiesFeature } from './routes';
