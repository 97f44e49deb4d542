import { type MessageFormatElement, parse, TYPE } from '@formatjs/icu-messageformat-parser';

function elementsOf(elements: MessageFormatElement[]): MessageFormatElement[] {
  return elements.flatMap((element) => {
    const branches = 'options' in element ? Object.values(element.options).flatMap(({ value }) => value) : [];
    return [element, ...elementsOf('children' in element ? element.children : branches)];
  });
}

/** The names that an ICU message needs values for. Throws if it is not one. */
export function placeholdersOf(message: string): string[] {
  const named = elementsOf(parse(message)).flatMap((element) =>
    element.type === TYPE.literal || element.type === TYPE.pound ? [] : element.value,
  );
  return [...new Set(named)].sort();
}

/** The plural forms that a language has and a message in it lacks. */
export function missingForms(message: string, language: string): string[] {
  return elementsOf(parse(message)).flatMap((element) => {
    if (element.type !== TYPE.plural) return [];
    const rules = new Intl.PluralRules(language, { type: element.pluralType });
    const forms = new Set(
      Array.from({ length: 200 }, (_, count) => (`=${count}` in element.options ? 'other' : rules.select(count))),
    );
    return [...forms].filter((form) => !(form in element.options));
  });
}

/** The cases of its `select`s, which a translation must keep. */
export const casesOf = (message: string): string[] =>
  [
    ...new Set(
      elementsOf(parse(message)).flatMap((element) =>
        element.type === TYPE.select ? Object.keys(element.options) : [],
      ),
    ),
  ].sort();
