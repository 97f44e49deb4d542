export * from './career';
export * from './highlights';
export * from './past-result';
export * from './player-stats';
export * from './prize-outlook';
export * from './recorded-places';
export * from './records';
export * from './results-so-far';
