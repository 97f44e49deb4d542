import { keeping } from './locale';

const collator = keeping((locale) => new Intl.Collator(locale, { numeric: true, sensitivity: 'base' }));
const dateFormat = keeping((locale, options?: Intl.DateTimeFormatOptions) => new Intl.DateTimeFormat(locale, options));

export const compareNames = (a: string, b: string): number => collator().compare(a, b);

export function sortedByName<Named extends { name: string }>(list: readonly Named[]): Named[] {
  const { compare } = collator();
  return [...list].sort((a, b) => compare(a.name, b.name));
}

/** In the reader's zone, unless `options` names one. */
export const formatInstant = (instant: string | number | Date, options: Intl.DateTimeFormatOptions): string =>
  dateFormat(options).format(new Date(instant));

/** Keeps the words on one line. */
export const unbroken = (words: string): string => words.replaceAll(' ', '\u00A0');
