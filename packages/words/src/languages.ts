// not-words: each language is named in itself
export const LANGUAGES = {
  en: 'English',
  de: 'Deutsch',
  fr: 'Français',
  es: 'Español',
  pt: 'Português (Brasil)',
  it: 'Italiano',
  nl: 'Nederlands',
  sv: 'Svenska',
  pl: 'Polski',
} as const;
export type Language = keyof typeof LANGUAGES;

/** A shipped language, perhaps with the region whose numbers and dates it is written with: `de` or `de-AT`. */
export type Locale = Language | `${Language}-${string}`;

export const isLanguage = (name: string): name is Language => Object.keys(LANGUAGES).includes(name);
export const languageOf = (locale: Locale): Language => locale.split('-')[0] as Language;

/** The first of these tags that is of a shipped language. Words and formats then agree, which `da-DK` would not. */
export function localeAmong(tags: readonly string[]): Locale | undefined {
  for (const tag of tags) {
    const [language = '', ...subtags] = tag.toLowerCase().split(/[-_]/);
    const region = subtags.find((subtag) => /^[a-z]{2}$/.test(subtag));
    if (isLanguage(language)) return region ? `${language}-${region.toUpperCase()}` : language;
  }
  return undefined;
}
