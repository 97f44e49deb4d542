export type { FormulaProblem, FormulaValues } from './formula';
export * from './scoring';
export * from './standings';
export * from './finals';
export * from './night-scores';
