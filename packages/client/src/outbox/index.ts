export { upgradeStorage } from './format-1';
export { Outbox } from './outbox';
export type { QueuedAction } from './queue';
