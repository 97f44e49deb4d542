import { compareNames, t } from '@poker/words';
import type { ReactNode } from 'react';
import { useApiQuery } from '../../data';
import { Chip, Chips } from '../../ui';

/** Those who have played at this host's before, so that next week takes no typing. */
export function Regulars({ names, onChange }: { names: string[]; onChange: (names: string[]) => void }): ReactNode {
  const regulars = useApiQuery('GET /me/quick-games/regulars').data?.names ?? [];
  if (regulars.length === 0) return null;
  return (
    <Chips label={t('From earlier games')}>
      {[...regulars].sort(compareNames).map((regular) => {
        const others = names.filter((name) => name.toLowerCase() !== regular.toLowerCase());
        const isChosen = others.length < names.length;
        return (
          <Chip
            key={regular}
            role="checkbox"
            label={regular}
            isChosen={isChosen}
            onPress={() => onChange(isChosen ? others : [...names, regular])}
          />
        );
      })}
    </Chips>
  );
}
