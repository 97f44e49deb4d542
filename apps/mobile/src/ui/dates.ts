import { formatInstant } from '@poker/words';

export { clubTime, placeOf } from '@poker/words';

type Instant = string | number | Date;

export const HALF_A_YEAR_MS = 182 * 24 * 3_600_000;

const TIME = { hour: 'numeric', minute: '2-digit' } as const;

export const formatTime = (instant: Instant): string => formatInstant(instant, TIME);
export const formatWeekday = (instant: Instant, weekday: 'short' | 'long' = 'short'): string =>
  formatInstant(instant, { weekday });

/** "8 Jan", with the year once it is half a year away. */
export function formatDay(instant: Instant, options: Intl.DateTimeFormatOptions = {}): string {
  const isNear = Math.abs(new Date(instant).getTime() - Date.now()) < HALF_A_YEAR_MS;
  return formatInstant(instant, {
    day: 'numeric',
    month: 'short',
    year: isNear ? undefined : 'numeric',
    ...options,
  });
}

export const formatDayAndTime = (instant: Instant): string =>
  `${formatDay(instant, { weekday: 'short' })}, ${formatTime(instant)}`;

/** The viewer's calendar day, as 2027-01-08. */
export function localDay(instant: Instant): string {
  const date = new Date(instant);
  return new Date(date.getTime() - date.getTimezoneOffset() * 60_000).toISOString().slice(0, 10);
}

/** Midday on such a day, which no daylight-saving change moves to another. */
export const dateOfDay = (day: string): Date => new Date(`${day}T12:00:00`);

/** The same weekday and time as `last`, in the first week that is still to come. */
export function nextWeekOf(last: Instant): string {
  const date = new Date(last);
  do date.setDate(date.getDate() + 7);
  while (date.getTime() < Date.now());
  return date.toISOString();
}
