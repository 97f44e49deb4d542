export * from './past-result';
export * from './player-stats';
export * from './recorded-places';
