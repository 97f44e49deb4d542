export { movingInFeature } from './routes';
