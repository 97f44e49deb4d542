export * from './as-shown';
export * from './corrections';
export { extendLedger, floorBefore, foldLog, type Ledger, openLedger, playsOf } from './fold';
export * from './format-1';
export { UnknownLine } from './known';
export * from './lines';
export * from './missed';
export * from './record';
export { type Play, type Report, Story } from './story';
