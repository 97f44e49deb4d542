import { CHIP_COLOURS, type Chip, type ChipColour, hasValueTwice, LIMITS } from '@poker/rules';
import { colourName, settingLabel, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useFieldArray } from 'react-hook-form';
import { View } from 'react-native';
import { array, mixed, object } from 'yup';
import { useTypedForm, wholeWithin } from '../../data';
import { Button, FormField, IconButton, Row, Sheet, TOUCH_SIZE, Touchable } from '../../ui';
import { Plus, Trash2 } from '../../ui/icons';
import { ChipDisc } from './chip-disc';

/** A common case of 500, to be corrected rather than typed from nothing. */
const USUAL_SET: Chip[] = [
  { value: 25, colour: 'green', quantity: 150 },
  { value: 100, colour: 'black', quantity: 150 },
  { value: 500, colour: 'purple', quantity: 75 },
  { value: 1000, colour: 'yellow', quantity: 100 },
  { value: 5000, colour: 'orange', quantity: 25 },
];

const schema = object({
  chips: array(
    object({
      value: wholeWithin({ ...LIMITS.chips, min: 1 }),
      colour: mixed<ChipColour>().required(),
      quantity: wholeWithin(LIMITS.chipsOfOneValue),
    }),
  ).required(),
});

interface Props {
  initial: Chip[] | null;
  onDone: (chipSet: Chip[] | null) => void;
  onClose: () => void;
}

export function ChipSetSheet({ initial, onDone, onClose }: Props): ReactNode {
  const form = useTypedForm(schema, {
    chips: (initial ?? USUAL_SET).map(({ value, colour, quantity }) => ({
      value: String(value),
      colour,
      quantity: String(quantity),
    })),
  });
  const { control, formState } = form;
  const { fields, append, remove } = useFieldArray({ control, name: 'chips' });
  const [painting, setPainting] = useState<string | null>(null);
  const colours = form.watch('chips').map(({ colour }) => colour);
  const unused = CHIP_COLOURS.find((colour) => !colours.includes(colour)) ?? 'grey';
  const submit = form.handleSubmit(({ chips }) => {
    if (hasValueTwice(chips)) form.setError('root', { message: t('Give each chip a value of its own.') });
    else onDone(chips.length > 0 ? chips.sort((a, b) => a.value - b.value) : null);
  });

  function paint(index: number, colour: ChipColour): void {
    form.setValue(`chips.${index}.colour`, colour, { shouldDirty: true });
    setPainting(null);
  }

  return (
    <Sheet
      title={settingLabel('chipSet')}
      error={formState.errors.root?.message}
      hasChanges={formState.isDirty}
      onSubmit={submit}
      onClose={onClose}
    >
      {fields.map(({ id }, index) => {
        const colour = colours[index] ?? unused;
        const name = colourName(colour);
        return (
          <View key={id} style={{ gap: 8 }}>
            <Row style={{ gap: 4, alignItems: 'flex-end' }}>
              <Swatch
                colour={colour}
                label={t('Change the colour: {name}', { name })}
                onPress={() => setPainting(painting === id ? null : id)}
              />
              <View style={{ flex: 1 }}>
                <FormField
                  control={control}
                  name={`chips.${index}.value`}
                  label={t('Value')}
                  aria-label={t('{name}: value', { name })}
                  inputMode="numeric"
                  selectTextOnFocus
                />
              </View>
              <View style={{ flex: 1 }}>
                <FormField
                  control={control}
                  name={`chips.${index}.quantity`}
                  label={t('How many')}
                  aria-label={t('{name}: how many', { name })}
                  inputMode="numeric"
                  selectTextOnFocus
                />
              </View>
              <IconButton label={t('Remove the chip: {name}', { name })} icon={Trash2} onPress={() => remove(index)} />
            </Row>
            {painting === id && (
              <Row style={{ flexWrap: 'wrap', gap: 4 }}>
                {CHIP_COLOURS.map((other) => (
                  <Swatch key={other} colour={other} label={colourName(other)} onPress={() => paint(index, other)} />
                ))}
              </Row>
            )}
          </View>
        );
      })}
      {fields.length < LIMITS.chipsInSet.max && (
        <Button
          label={t('Add a chip')}
          icon={Plus}
          onPress={() => append({ value: '', colour: unused, quantity: '' })}
        />
      )}
      <Button label={t('Use these chips')} variant="primary" onPress={submit} />
      {initial && <Button label={t('Play without a chip set')} variant="quiet" onPress={() => onDone(null)} />}
    </Sheet>
  );
}

function Swatch({ colour, label, onPress }: { colour: ChipColour; label: string; onPress: () => void }): ReactNode {
  return (
    <Touchable
      aria-label={label}
      onPress={onPress}
      style={{ width: TOUCH_SIZE, height: TOUCH_SIZE + 4, alignItems: 'center', justifyContent: 'center' }}
    >
      <ChipDisc colour={colour} size={36} />
    </Touchable>
  );
}
