// Imported as `@poker/rules/glance`, which keeps it out of the web bundle.
export * from './alerts';
export * from './countdowns';
export * from './followed';
export * from './following';
export * from './lock-screen';
export * from './timeline';
