export * from './actions';
export { alternatesOf } from './alternates';
export * from './bubble';
export { type Account, type CashUp, cashUp, isBalanced, isOnCredit, settlingTransfers } from './cash-up';
export { type ChipCount, chipsOver, latestCount, ONE_COUNT_MS } from './chip-counts';
export { prizesLeft } from './deal';
export {
  areEntriesOpen,
  type Floor,
  hasEnded,
  holdsSlot,
  isUnderWay,
  playersStillIn,
  statusOf,
  TOURNAMENT_STATUSES,
  type TournamentStatus,
} from './floor';
export { purchaseRefusal } from './judge';
export * from './outlook';
export * from './prize-lines';
export * from './prize-settings';
export * from './prize-summary';
export { seatsOf } from './prizes';
export { listPrice, priceAt } from './purchases';
export type { Refusal } from './refusal';
export * from './seat-draws';
export * from './settings';
export * from './summary';
export {
  freeSeatsAt,
  inBreakingOrder,
  type Table,
  tableAdvice,
  tablesNeeded,
  tablesOf,
} from './tables';
