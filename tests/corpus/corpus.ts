import { createHash } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { brotliDecompressSync } from 'node:zlib';

/*
 * Logs as released versions stored them, each with what that version made of it. Neither a file nor its
 * seal is ever edited: a change that makes a test of them fail needs a new format, and a migration.
 */
const SEALS = { 'format-1.json.br': '0043719fd9d396359b06f80055a47dc1806ed51be559cbf84a545b11364de9b9' };

export function readCorpus(name) {
  const bytes = readFileSync(new URL(name, import.meta.url));
  if (createHash('sha256').update(bytes).digest('hex') !== SEALS[name]) throw new Error(`${name} has been edited`);
  return JSON.parse(brotliDecompressSync(bytes).toString());
}

export const LISTING = { name: 'Friday', startsAt: '2026-11-06T19:00:00.000Z', capacity: 100, leagueId: null };
