import { t, tAs } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Button, Chip, Chips } from '../../ui';
import { useVenues } from './use-venues';
import { VenueSheet } from './venue-sheet';

interface Props {
  clubId: string;
  value: string | null;
  onChange: (venueId: string | null) => void;
  /** Without it, a club that has no venues is shown nothing. */
  mayAdd?: boolean;
  noneLabel?: string;
}

export function VenuePicker({ clubId, value, onChange, mayAdd, noneLabel = tAs('a venue', 'None') }: Props): ReactNode {
  const venues = useVenues(clubId).filter(({ id, isRetired }) => !isRetired || id === value);
  const [isAdding, setAdding] = useState(false);
  if (venues.length === 0 && !mayAdd) return null;
  return (
    <>
      <Chips label={t('Venue')}>
        {[{ id: null, name: noneLabel }, ...venues].map(({ id, name }) => (
          <Chip key={id} label={name} isChosen={id === value} onPress={() => onChange(id)} />
        ))}
        {mayAdd && <Button label={t('New venue')} variant="quiet" onPress={() => setAdding(true)} />}
      </Chips>
      {isAdding && <VenueSheet clubId={clubId} venue={null} onSaved={onChange} onClose={() => setAdding(false)} />}
    </>
  );
}
