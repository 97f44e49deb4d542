import { type FormatXMLElementFn, IntlMessageFormat } from 'intl-messageformat';
import { type Language, languageOf } from './languages';
import { currentLocale, keeping } from './locale';

/** Translations by their English, which is `context: English` where one needs a context. */
export type Catalogue = Readonly<Record<string, string>>;
type Values = Record<string, string | number>;

const catalogues = new Map<Language, Catalogue>();

export function addCatalogue(language: Language, catalogue: Catalogue): void {
  catalogues.set(language, { ...catalogues.get(language), ...catalogue });
}

export const messageKey = (english: string, context?: string): string => (context ? `${context}: ${english}` : english);

const formatOf = keeping((locale, message?: string) => new IntlMessageFormat(message ?? '', locale));

function translated(english: string, context?: string): string {
  return catalogues.get(languageOf(currentLocale()))?.[messageKey(english, context)] || english;
}

const formatted = (message: string, values?: Values): string =>
  values ? (formatOf(message).format(values) as string) : message;

/** An ICU message in the reader's language: `t('{count, plural, one {# rebuy} other {# rebuys}}', { count })`. */
export const t = (english: string, values?: Values): string => formatted(translated(english), values);

/** For English that means several things: `tAs('button', 'Out')`. */
export const tAs = (context: string, english: string, values?: Values): string =>
  formatted(translated(english, context), values);

/** For a sentence with a link or emphasis in it: `tParts('Read the <link>terms</link>.', { link: (words) => … })`. */
export function tParts<Part>(
  english: string,
  values: Record<string, string | number | FormatXMLElementFn<Part>>,
): (string | Part)[] {
  return [formatOf(translated(english)).format<Part>(values)].flat() as (string | Part)[];
}
