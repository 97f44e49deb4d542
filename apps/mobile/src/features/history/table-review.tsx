import type { ImportPreview } from '@poker/contract';
import { formatDecimal, formatPlace, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Button, List, ListItem, Section, Text } from '../../ui';

const ROWS_AT_ONCE = 12;

/** The league's table before and after. */
export function TableReview({ table }: Pick<ImportPreview, 'table'>): ReactNode {
  const [listed, setListed] = useState(ROWS_AT_ONCE);
  const hasMoved = ({ before, after }: (typeof table)[number]): boolean =>
    before?.points !== after?.points || before?.rank !== after?.rank;
  if (table.length === 0) return null;

  return (
    <Section title={table.some(hasMoved) ? t('The table, before and after') : t('The table stays as it is')}>
      <List>
        {table.slice(0, listed).map(({ playerId, name, before, after }) => {
          const [was, is] = [before, after].map((row) => formatDecimal(row?.points ?? 0));
          return (
            <ListItem
              key={playerId}
              title={after ? `${after.rank}  ${name}` : name}
              detail={
                before && before.rank !== after?.rank
                  ? t('Was {place}', { place: formatPlace(before.rank) })
                  : undefined
              }
              trailing={
                <Text variant="strong" tone={was === is ? 'muted' : 'accent'}>
                  {was === is ? is : `${was} → ${is}`}
                </Text>
              }
            />
          );
        })}
      </List>
      {table.length > listed && (
        <Button
          label={t('Show more ({count} left)', { count: table.length - listed })}
          onPress={() => setListed(4 * listed)}
        />
      )}
    </Section>
  );
}
