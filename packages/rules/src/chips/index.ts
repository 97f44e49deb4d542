export * from './chip-set';
export * from './colour-ups';
export * from './stacks';
export * from './faces';
