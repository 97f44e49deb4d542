export * from './finals';
export type { FormulaProblem, FormulaValues } from './formula';
export * from './night-scores';
export * from './scoring';
export * from './standings';
