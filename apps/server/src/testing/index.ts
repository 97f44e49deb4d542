export * from './apns';
export * from './expo';
export * from './people';
export * from './providers';
export * from './server';
export * from './tournaments';
