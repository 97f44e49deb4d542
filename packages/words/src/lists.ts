import { keeping } from './locale';

const listFormat = keeping((locale) => new Intl.ListFormat(locale));

/** "Ann, Bob and Cy". Not for the TV, whose browser may have no ListFormat. */
export const formatList = (items: readonly string[]): string => listFormat().format(items);
