export { publicPageFeature } from './routes';
