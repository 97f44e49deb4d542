export { wordClock } from './clock';
export * from './cues';
export * from './preview';
export { dateInRoom } from './times';
export * from './view';
export * from './word-display';
export * from './word-following';
