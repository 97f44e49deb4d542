export { EditTournamentScreen } from './edit-screen';
export { settlingOptions } from './extras-section';
export { chipFields, lengthOptions } from './generator-sheet';
export { NewTournamentScreen } from './new-screen';
export { BreakOrderPicker } from './tables-section';
