import type { Locale } from './languages';

let current: Locale = 'en';

export const currentLocale = (): Locale => current;

/** For an app, which has one reader. */
export function setLocale(locale: Locale): void {
  current = locale;
}

/** Text that has yet to be put in a reader's language. */
export type Words = () => string;

/** For a server, which has many readers. `work` must not wait for anything, or the next reader's locale would be its. */
export function inLocale<Result>(locale: Locale, work: () => Result extends Promise<unknown> ? never : Result): Result {
  const outer = current;
  current = locale;
  try {
    return work();
  } finally {
    current = outer;
  }
}

const MOST_KEPT = 500;

/** Keeps what Intl makes for a locale and options, since making one takes a hundred times as long as using it. */
export function keeping<Options, Format>(
  make: (locale: Locale, options?: Options) => Format,
): (options?: Options) => Format {
  const kept = new Map<string, Format>();
  return (options) => {
    const key = current + JSON.stringify(options);
    if (kept.size >= MOST_KEPT) kept.clear();
    const format = kept.get(key) ?? make(current, options);
    kept.set(key, format);
    return format;
  };
}
