export { picturesFeature } from './routes';
