import type { ImportCounts } from '@poker/contract';
import { plural } from '@poker/rules';

/** Empty if the import changed no night or total. */
export function summarise({ nights, updated, totals, addedToLeague }: ImportCounts): string {
  const sentences = [
    nights > 0 && `Imported ${plural(nights, 'night')}.`,
    updated > 0 && `Updated ${plural(updated, 'night')}.`,
    totals > 0 && `Saved ${plural(totals, 'opening total')}.`,
    addedToLeague > 0 && `Added ${plural(addedToLeague, 'night')} that the club already had to the league.`,
  ];
  return sentences.filter(Boolean).join(' ');
}
