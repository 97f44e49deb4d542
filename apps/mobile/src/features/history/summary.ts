import type { ImportCounts } from '@poker/contract';
import { t } from '@poker/words';

/** Empty if the import changed no night or total. */
export function summarise({ nights, updated, totals, addedToLeague }: ImportCounts): string {
  const sentences = [
    nights > 0 && t('Imported {count, plural, one {# night} other {# nights}}.', { count: nights }),
    updated > 0 && t('Updated {count, plural, one {# night} other {# nights}}.', { count: updated }),
    totals > 0 && t('Saved {count, plural, one {# opening total} other {# opening totals}}.', { count: totals }),
    addedToLeague > 0 &&
      t('Added {count, plural, one {# night} other {# nights}} that the club already had to the league.', {
        count: addedToLeague,
      }),
  ];
  return sentences.filter(Boolean).join(' ');
}
