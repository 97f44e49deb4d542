export { ChipPlan } from './chip-plan';
export { ChipSetSheet } from './chip-set-sheet';
