import { formatChips } from '@poker/words';
import { Refused } from '../../refused';

export const unreadable = (message: string, code = 'unreadable-file'): Refused => new Refused(422, code, () => message);

export const tooBig = (limit: number, what: string): Refused =>
  new Refused(
    413,
    'too-large',
    () => `The file has more than ${formatChips(limit)} ${what}. Split it into smaller files.`,
  );

/** A cell's text for a message, cut short. */
export const quoted = (text: string | number): string => `“${String(text).slice(0, 40)}”`;
