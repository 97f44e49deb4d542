import { generateStructure, LIMITS, type StructurePreset, type StructureWishes } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { array, number, object } from 'yup';
import { readWhole, useTypedForm, wholeWithin } from '../../data';
import { Button, ChoiceField, FieldRow, FormField, Sheet } from '../../ui';

export const lengthOptions = (): [number, string][] =>
  [1, 2, 3, 4, 6, 8].map((hours) => [hours, t('{hours} h', { hours })]);

export const chipFields = {
  startingChips: wholeWithin({ ...LIMITS.chips, min: 1 }),
  chipValues: array(number().required())
    .transform((_, typed) =>
      String(typed)
        .split(/[;\s/]+|,(?!000)/)
        .filter(Boolean)
        .map((value) => readWhole(value) ?? 0),
    )
    .required()
    .test(
      'chips',
      () => t('List your chips’ values, such as 25, 100, 500.'),
      (values) => values.length > 0 && values.every((value) => value > 0),
    )
    .test(
      'stack',
      () => t('The stack must be worth at least 20 of the smallest chip.'),
      (values, { parent }) => Math.min(...values) * 20 <= parent.startingChips,
    ),
};

const schema = object({ ...chipFields, players: wholeWithin(LIMITS.capacity), hours: number().required() });

interface Props {
  players: string;
  startingChips: string;
  /** Of the chip set, if there is one. */
  chipValues: number[];
  anteType: StructureWishes['anteType'];
  onDone: (structure: Omit<StructurePreset, 'id'>) => void;
  onClose: () => void;
}

export function GeneratorSheet({ players, startingChips, chipValues, anteType, onDone, onClose }: Props): ReactNode {
  const { control, handleSubmit } = useTypedForm(schema, {
    players,
    startingChips,
    hours: 4,
    chipValues: chipValues.join(', ') || '25, 100, 500, 1000',
  });
  const generate = handleSubmit((wishes) =>
    onDone({ startingChips: wishes.startingChips, blindStructure: generateStructure({ ...wishes, anteType }) }),
  );
  return (
    <Sheet title={t('Fit the blinds to your night')} onSubmit={generate} onClose={onClose}>
      <FieldRow>
        <FormField control={control} name="players" label={t('Players expected')} inputMode="numeric" />
        <FormField control={control} name="startingChips" label={t('Stack')} inputMode="numeric" />
      </FieldRow>
      <FormField control={control} name="chipValues" label={t('Chip values')} />
      <ChoiceField control={control} name="hours" label={t('Length')} options={lengthOptions()} />
      <Button label={t('Generate')} variant="primary" onPress={generate} />
    </Sheet>
  );
}
