import { type ChipSettings, changedSettings, settingNames } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useController } from 'react-hook-form';
import { useApiMutation, useApiQuery } from '../../data';
import { Button, showToast } from '../../ui';
import { Coins, Save } from '../../ui/icons';
import { ChipPlan, ChipSetSheet } from '../chips';
import type { PlanForm } from './values';

interface Props {
  form: PlanForm;
  clubId: string | null;
  /** Null while a level is half typed. */
  blinds: Omit<ChipSettings, 'chipSet'> | null;
  startingChips: number;
  players: number;
}

export function ChipsField({ form: { control }, clubId, blinds, startingChips, players }: Props): ReactNode {
  const { value: chipSet, onChange } = useController({ control, name: 'chipSet' }).field;
  const [isEditing, setEditing] = useState(false);
  const kept = useApiQuery('GET /clubs/:clubId/chip-set', { clubId: clubId ?? '' }, { enabled: clubId !== null }).data;
  const keep = useApiMutation('PUT /clubs/:clubId/chip-set', {
    onSuccess: () => showToast(t('New tournaments will start with this.')),
  });
  const isKept = settingNames(changedSettings({ chipSet: kept?.chipSet }, { chipSet })).length === 0;
  return (
    <>
      <Button
        label={chipSet ? t('Change the chip set') : t('Add your chip set')}
        icon={Coins}
        onPress={() => setEditing(true)}
      />
      {chipSet && blinds && (
        <ChipPlan settings={{ ...blinds, chipSet }} startingChips={startingChips} players={players} />
      )}
      {clubId && kept && !isKept && (
        <Button
          label={chipSet ? t('Keep these chips for the club') : t('Forget the club’s chips')}
          icon={Save}
          variant="quiet"
          isBusy={keep.isPending}
          onPress={() => keep.mutate({ clubId, body: { chipSet } })}
        />
      )}
      {isEditing && (
        <ChipSetSheet
          initial={chipSet ?? kept?.chipSet ?? null}
          onDone={(chosen) => {
            onChange(chosen);
            setEditing(false);
          }}
          onClose={() => setEditing(false)}
        />
      )}
    </>
  );
}
