import { TextDecoder } from '@exodus/bytes/encoding-lite.js';
import { t } from '@poker/words';
import { ensureString } from 'ensure-string';
import { unreadable } from './unreadable';

// A polyfill for the reading thread: Node 20's own decoder loses the €, ’ and Š of Windows-1252.
Object.assign(globalThis, { TextDecoder });

export function decodeText(bytes: Uint8Array): string {
  const text = ensureString(bytes);
  if (text.includes('\0')) throw unreadable(t('This kind of file cannot be read. Save it as CSV or xlsx.'));
  return text;
}

/** A name as it is compared and stored: composed, with single spaces and none around it. */
export const tidy = (text: string): string =>
  text
    .normalize('NFC')
    .replace(/[\s\p{Cc}\u200b]+/gu, ' ')
    .trim();
