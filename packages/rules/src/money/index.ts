export * from './allocate';
export * from './currencies';
export * from './currency';
export * from './deals';
export * from './deductions';
export { ICM_MAX_PLAYERS, icmEquities } from './icm';
export * from './payout-table';
export * from './payouts';
