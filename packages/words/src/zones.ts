import { t } from './messages';
import { formatInstant } from './text';

const TIME = { hour: 'numeric', minute: '2-digit' } as const;

export const placeOf = (timeZone: string): string => timeZone.replace(/.*\//, '').replaceAll('_', ' ');

/** "20:30 in New York", or null where the club's clocks read the same as the reader's, by default this device's. */
export function clubTime(instant: string | number | Date, timeZone: string, readerZone?: string): string | null {
  try {
    const there = formatInstant(instant, { ...TIME, timeZone });
    const here = formatInstant(instant, { ...TIME, timeZone: readerZone });
    return there === here ? null : t('{time} in {place}', { time: there, place: placeOf(timeZone) });
  } catch {
    // Hermes throws for zone names that the phone spells differently.
    return null;
  }
}

/** "Fri 8 Jan, 13:00 (19:00 in Paris)". For a reader whose zone is not known, "Fri 8 Jan, 19:00 CET". */
export function formatStart(instant: Date, clubZone: string, readerZone: string | null): string {
  const format = { weekday: 'short', day: 'numeric', month: 'short', ...TIME } as const;
  if (!readerZone) return formatInstant(instant, { ...format, timeZone: clubZone, timeZoneName: 'short' });
  const here = formatInstant(instant, { ...format, timeZone: readerZone });
  const there = clubTime(instant, clubZone, readerZone);
  return there ? `${here} (${there})` : here;
}
