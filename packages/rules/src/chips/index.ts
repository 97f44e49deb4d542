export * from './chip-set';
export * from './colour-ups';
export * from './faces';
export * from './stacks';
