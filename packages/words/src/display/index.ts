export * from './cues';
export * from './view';
export * from './word-display';
export * from './word-following';
