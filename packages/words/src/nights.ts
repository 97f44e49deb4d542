import { t } from './messages';

/** The name of a night whose file gives none. */
export const unnamedNight = (): string => t('Club night');

/** The name of a night whose file gives only its number. */
export const numberedWeek = (number: string): string => t('Week {number}', { number });
