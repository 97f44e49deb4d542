import { t } from './messages';

/** "4 h 20 min". */
export function formatMinutes(minutes: number): string {
  const [hours, rest] = [Math.floor(minutes / 60), Math.round(minutes % 60)];
  return [hours > 0 && t('{hours} h', { hours }), (rest > 0 || hours === 0) && t('{minutes} min', { minutes: rest })]
    .filter(Boolean)
    .join(' ');
}
