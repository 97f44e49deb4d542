export { renewFeedsOf } from './feed';
export { calendarFeature } from './routes';
