export { forgetMessages } from './moderation';
export { chatFeature } from './routes';
