// Imported as `@poker/rules/glance`, which keeps it out of the web bundle.
export * from './followed';
export * from './following';
