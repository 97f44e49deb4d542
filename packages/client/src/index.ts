export * from './api';
export * from './api-error';
export * from './home';
export * from './live';
export * from './outbox';
export * from './projection';
export type { Row, RowChange, RowStore } from './rows';
export * from './server-clock';
export * from './tournament-update';
