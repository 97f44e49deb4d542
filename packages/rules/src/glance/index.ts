// Imported as `@poker/rules/glance`, which keeps it out of the web bundle.
export { isUnderWay } from '../floor/floor';
export * from './followed';
export * from './following';
