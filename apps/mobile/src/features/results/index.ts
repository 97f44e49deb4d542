export { LatestResult, useLatestResult } from './latest-result';
