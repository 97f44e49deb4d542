import { settingLabel, t } from '@poker/words';
import type { ReactNode } from 'react';
import { useController, useFormState, useWatch } from 'react-hook-form';
import { Disclosure, FormField } from '../../ui';
import { useVenues, VenuePicker } from '../venues';
import type { PlanForm } from './values';

export function WhereSection({ form: { control }, clubId }: { form: PlanForm; clubId: string }): ReactNode {
  const { field: venue } = useController({ control, name: 'venueId' });
  const game = useWatch({ control, name: 'game' });
  const { errors } = useFormState({ control, name: ['game', 'description'] });
  const venueName = useVenues(clubId).find(({ id }) => id === venue.value)?.name;
  return (
    <Disclosure
      title={t('Venue and description')}
      summary={[venueName, game.trim()].filter(Boolean).join(' · ')}
      hasError={Boolean(errors.game ?? errors.description)}
    >
      <VenuePicker clubId={clubId} value={venue.value} onChange={venue.onChange} mayAdd />
      <FormField control={control} name="game" label={settingLabel('game')} placeholder={t('No-limit hold’em')} />
      <FormField control={control} name="description" label={settingLabel('description')} multiline />
    </Disclosure>
  );
}
