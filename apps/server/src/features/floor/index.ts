export { floorFeature } from './routes';
