import { t } from './messages';

/** On the line across a league's table. */
export const topQualify = (top: number): string =>
  t('{top, plural, one {The leader qualifies} other {Top # qualify}}', { top });

/** Only for a row whose side of the line does not already say it. */
export function seatNote(isQualified: boolean, isAboveLine: boolean): string | undefined {
  if (isQualified === isAboveLine) return undefined;
  return isQualified ? t('Qualified') : t('Not qualified');
}
