export { resetPass } from './reset';
export { passFeature } from './routes';
