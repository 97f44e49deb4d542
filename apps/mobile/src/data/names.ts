import { plainName } from '@poker/rules';

/** Blind to case and accents. */
export const matches = (name: string, search: string): boolean =>
  !search || plainName(name).includes(plainName(search));
