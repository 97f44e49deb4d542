import { regularsOf } from '@poker/client';
import { nameKey } from '@poker/rules';
import { compareNames, t } from '@poker/words';
import type { ReactNode } from 'react';
import { useApiQuery } from '../../data';
import { Chip, Chips } from '../../ui';
import { useCovers } from '../document';

interface Props {
  names: string[];
  hostName: string | null;
  onChange: (names: string[]) => void;
}

const MOST_REGULARS = 16;

/** Those who have played at this host's before, so that next week takes no typing. */
export function Regulars({ names, hostName, onChange }: Props): ReactNode {
  const ofClub = useApiQuery('GET /me/quick-games/regulars', {}, { enabled: hostName !== null }).data?.names ?? [];
  const ofDevice = regularsOf(useCovers())
    .slice(0, MOST_REGULARS)
    .map(({ name }) => name);
  const byKey = new Map([...ofDevice, ...ofClub].map((name) => [nameKey(name), name]));
  byKey.delete(nameKey(hostName ?? ''));
  const regulars = [...byKey.values()];
  if (regulars.length === 0) return null;
  return (
    <Chips label={t('From earlier games')}>
      {regulars.sort(compareNames).map((regular) => {
        const others = names.filter((name) => nameKey(name) !== nameKey(regular));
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
