import { t } from '@poker/words';
import { Refused, tooLarge } from '../../refused';

/** The reading thread has one reader at a time, so its text is worded at once. */
export const unreadable = (message: string, code = 'unreadable-file'): Refused => new Refused(422, code, () => message);

const EXCESSES = {
  players: (limit) => t('The file has more than {limit, number} players.', { limit }),
  levels: (limit) => t('The file has more than {limit, number} levels.', { limit }),
  rows: (limit) => t('The file has more than {limit, number} rows.', { limit }),
  columns: (limit) => t('The file has more than {limit, number} columns.', { limit }),
  cells: (limit) => t('The file has more than {limit, number} cells.', { limit }),
  parts: (limit) => t('The file has more than {limit, number} parts.', { limit }),
  megabytes: (limit) => t('The file has more than {limit, number} MB of content.', { limit }),
  nesting: (limit) => t('The file has more than {limit, number} levels of nesting.', { limit }),
} satisfies Record<string, (limit: number) => string>;

export const tooBig = (limit: number, what: keyof typeof EXCESSES): Refused =>
  tooLarge(() => `${EXCESSES[what](limit)} ${t('Split it into smaller files.')}`);

/** A cell's text for a message, cut short. */
export const quoted = (text: string | number): string => t('“{text}”', { text: String(text).slice(0, 40) });
