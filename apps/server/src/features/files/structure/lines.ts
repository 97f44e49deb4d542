import { tAs } from '@poker/words';
import type { LineFormat } from '../sheets/lines';
import { isBreakLabel } from './levels';

const CHIPS = String.raw`\d+(?:[.,]\d+)*[km]?\b`;
const LABEL = /^(?:\p{L}+\.? ?\d{1,3}(?: ?[:.),] ?| [–—-] | )|\d{1,3}[:.)] )/u;
const BLINDS = new RegExp(String.raw`^(?:\p{L}+:? )?(${CHIPS}) ?[/–-] ?(${CHIPS})(?: ?/ ?(${CHIPS}))?`, 'iu');
const ANTE = new RegExp(
  String.raw`ante:? (${CHIPS})|(${CHIPS}) (?:bb )?ante|\b(bb) ?a(?:nte)?\b|^ ?[(+] ?(${CHIPS})\)?(?! ?m)`,
  'i',
);
const MINUTES = /(\d+) ?(?:min[a-z]*\b|m\b|['’′])/i;

/** "Level 3: 100/200 (200 ante)", "100-200, 15 min", "Break 10 min". */
export const levelLines: LineFormat = {
  headers: () => [
    tAs('heading', 'Small blind'),
    tAs('heading', 'Big blind'),
    tAs('heading', 'Ante'),
    tAs('heading', 'Minutes'),
  ],
  cellsOf(line) {
    // A comma with no space after it is a CSV's, unless it marks thousands.
    if (/,(?! |\d{3}\b|\dk|$)/i.test(line)) return null;
    const bare = BLINDS.test(line.replace(LABEL, '')) ? line.replace(LABEL, '') : line;
    const [blinds, small, big, third] = bare.match(BLINDS) ?? [];
    const rest = bare.slice(blinds?.length ?? 0);
    const [length = '', minutes = ''] = rest.match(MINUTES) ?? [];
    if (!small || !big) return isBreakLabel(line) ? [line, '', '', minutes] : null;
    const ante = third ?? rest.replace(length, '').match(ANTE)?.slice(1).find(Boolean);
    return [small, big, ante ?? '', minutes];
  },
};
