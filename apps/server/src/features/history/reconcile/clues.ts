import { titleOf } from './titles';

const DAY_MS = 86_400_000;
const SAME_NIGHT_MS = 20 * 3_600_000;
/** So many players in the same order is no coincidence, even on another date. */
export const TELLING_PLACES = 5;
/** So many are enough where something else points to the night. */
export const PODIUM = 3;
const MOST_DAYS_POSTPONED = 14;
/** Keeps an import quick however many nights share a day or a name. */
const MOST_CANDIDATES = 50;

type Dated = { name: string; startsAt: string };

export const dayOf = ({ startsAt }: Dated): number => Math.floor(Date.parse(startsAt) / DAY_MS);

export const daysApart = (one: Dated, other: Dated): number => Math.abs(dayOf(one) - dayOf(other));

export const isSameDay = (one: Dated, other: Dated): boolean =>
  dayOf(one) === dayOf(other) || Math.abs(Date.parse(one.startsAt) - Date.parse(other.startsAt)) < SAME_NIGHT_MS;

export function areNamedApart(...nights: [Dated, Dated]): boolean {
  const [one, other] = nights.map(titleOf);
  return one !== null && other !== null && one !== other;
}

export function nameOf(night: Dated): string | null {
  const title = titleOf(night);
  return title && `name:${title}`;
}

/**
 * The night was put off, one of day, month and year is wrong, or the day and month changed places. An evening may be the
 * next day in UTC.
 */
export function areDatesASlipApart(...nights: [Dated, Dated]): boolean {
  if (daysApart(...nights) <= MOST_DAYS_POSTPONED) return true;
  return [0, DAY_MS].some((shift) => {
    const [[year, month, day] = [], other = []] = nights.map(({ startsAt }) =>
      new Date(Date.parse(startsAt) - shift).toISOString().slice(0, 10).split('-'),
    );
    const equalParts = [year, month, day].filter((part, at) => part === other[at]).length;
    return equalParts >= 2 || String([year, day, month]) === String(other);
  });
}

/** A key for the first few places, or none for a field too small to tell. */
export function topOf<Result extends { place: number }>(
  results: Result[],
  who: (result: Result) => string | undefined,
): string | null {
  const top = results.filter(({ place }) => place <= TELLING_PLACES);
  return top.length < TELLING_PLACES ? null : `top:${top.map((result) => `${result.place} ${who(result)}`).sort()}`;
}

/** A key for each place on the podium. */
export const leadersOf = <Result extends { place: number }>(
  results: Result[],
  who: (result: Result) => string | undefined,
): string[] => results.filter(({ place }) => place <= PODIUM).map((result) => `${result.place} ${who(result)}`);

export class Shelves<Night> {
  private readonly byKey = new Map<string | null, Night[]>();

  put(night: Night, keys: (string | null)[]): void {
    for (const key of keys) {
      const shelf = this.byKey.get(key) ?? [];
      if (key && shelf.length < MOST_CANDIDATES) this.byKey.set(key, [...shelf, night]);
    }
  }

  get(keys: (string | null)[]): Night[] {
    return keys.flatMap((key) => this.byKey.get(key) ?? []);
  }
}
