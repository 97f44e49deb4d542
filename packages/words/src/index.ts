export * from './actions';
export * from './announcements';
export * from './prizes';
export * from './refusals';
export * from './settings';
export * from './versions';
