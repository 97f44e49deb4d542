// Imported as `@poker/words/glance`, which keeps it out of the web bundle.
export * from './alerts';
export * from './countdowns';
export * from './lock-screen';
export * from './timeline';
