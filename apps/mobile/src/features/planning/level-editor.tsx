import { LIMITS } from '@poker/rules';
import { t, tAs } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useController, useFieldArray, useFormState, useWatch } from 'react-hook-form';
import { View } from 'react-native';
import { readWhole } from '../../data';
import { Button, FormError, FormField, IconButton, Input, ListItem, Row, Sheet, Text } from '../../ui';
import { Coffee, Ellipsis, Plus, Trash2 } from '../../ui/icons';
import type { LevelValues, PlanForm } from './values';

const PARTS = ['smallBlind', 'bigBlind', 'ante', 'minutes'] as const;
type Part = (typeof PARTS)[number];

const headingOf = (part: Part): string =>
  ({
    smallBlind: tAs('blind', 'Small'),
    bigBlind: tAs('blind', 'Big'),
    ante: t('Ante'),
    minutes: tAs('minutes', 'Min'),
  })[part];
const cellName = (level: string, part: Part): string =>
  t('{level} {part, select, smallBlind {small blind} bigBlind {big blind} ante {ante} other {minutes}}', {
    level,
    part,
  });
const widthOf = (part: Part): { flex: number } => ({ flex: part === 'minutes' ? 2 : 3 });

const A_BREAK: LevelValues = { smallBlind: '', bigBlind: '', ante: '', minutes: '10', isBreak: true, note: '' };

export function LevelEditor({ form }: { form: PlanForm }): ReactNode {
  const { control } = form;
  const { fields, insert, remove } = useFieldArray({ control, name: 'blindStructure' });
  const { errors } = useFormState({ control, name: 'blindStructure' });
  const hasAnte = useWatch({ control, name: 'anteType' }) !== 'none';
  const [menu, setMenu] = useState<{ index: number; title: string } | null>(null);
  const parts = PARTS.filter((part) => hasAnte || part !== 'ante');

  function addLevelAfter(index: number): void {
    const before = form
      .getValues('blindStructure')
      .slice(0, index + 1)
      .filter(({ isBreak }) => !isBreak)
      .at(-1);
    const doubled = (typed = ''): string => String((readWhole(typed) ?? 0) * 2 || '');
    const { smallBlind, bigBlind, ante, minutes = '20' } = before ?? {};
    insert(
      index + 1,
      {
        smallBlind: doubled(smallBlind),
        bigBlind: doubled(bigBlind),
        ante: doubled(ante),
        minutes,
        isBreak: false,
        note: '',
      },
      { shouldFocus: false },
    );
  }

  const choose = (change: (index: number) => void) => (): void => {
    if (menu) change(menu.index);
    setMenu(null);
  };

  let number = 0;
  return (
    <View style={{ gap: 4 }}>
      <Row aria-hidden style={{ gap: 4, paddingLeft: 26, paddingRight: 36 }}>
        {parts.map((part) => (
          <Text key={part} variant="label" tone="muted" style={[widthOf(part), { textAlign: 'center' }]}>
            {headingOf(part)}
          </Text>
        ))}
      </Row>
      {fields.map(({ id, isBreak }, index) => {
        const title = isBreak ? t('Break after level {number}', { number }) : t('Level {number}', { number: ++number });
        const [faultyPart] = parts.filter((part) => errors.blindStructure?.[index]?.[part]);
        return (
          <View key={id}>
            <Row style={{ gap: 4, marginRight: -12 }}>
              <Text variant="caption" tone="muted" style={{ width: 22 }}>
                {isBreak ? '' : number}
              </Text>
              {isBreak && (
                <Text variant="strong" tone="info" style={{ flex: 3 * (parts.length - 1), textAlign: 'center' }}>
                  {t('Break')}
                </Text>
              )}
              {(isBreak ? (['minutes'] as const) : parts).map((part) => (
                <LevelCell key={part} form={form} index={index} part={part} label={cellName(title, part)} />
              ))}
              <IconButton
                label={
                  isBreak ? t('Change break after level {number}', { number }) : t('Change level {number}', { number })
                }
                icon={Ellipsis}
                onPress={() => setMenu({ index, title })}
              />
            </Row>
            <LevelNote form={form} index={index} />
            <FormError
              message={
                faultyPart && `${cellName(title, faultyPart)}: ${errors.blindStructure?.[index]?.[faultyPart]?.message}`
              }
            />
          </View>
        );
      })}
      <Button label={t('Add a level')} icon={Plus} onPress={() => addLevelAfter(fields.length - 1)} />
      {menu && (
        <Sheet title={menu.title} onSubmit={() => setMenu(null)} onClose={() => setMenu(null)}>
          <FormField
            control={control}
            name={`blindStructure.${menu.index}.note`}
            label={t('Note for the room')}
            placeholder={t('Pizza is here')}
            maxLength={LIMITS.levelNote.max}
          />
          <View>
            <ListItem icon={Plus} title={t('Add a level after')} onPress={choose(addLevelAfter)} />
            <ListItem
              icon={Coffee}
              title={t('Add a break after')}
              onPress={choose((index) => insert(index + 1, A_BREAK, { shouldFocus: false }))}
            />
            <ListItem icon={Trash2} tone="bad" title={t('Delete')} onPress={choose(remove)} />
          </View>
        </Sheet>
      )}
    </View>
  );
}

function LevelNote({ form: { control }, index }: { form: PlanForm; index: number }): ReactNode {
  const note = useWatch({ control, name: `blindStructure.${index}.note` });
  return note ? (
    <Text variant="caption" tone="muted" style={{ paddingLeft: 26, paddingVertical: 2 }}>
      {note}
    </Text>
  ) : null;
}

function LevelCell({
  form,
  index,
  part,
  label,
}: {
  form: PlanForm;
  index: number;
  part: Part;
  label: string;
}): ReactNode {
  const { field, fieldState } = useController({ control: form.control, name: `blindStructure.${index}.${part}` });
  const fontSize = field.value.length > 5 ? 12 : 16;
  return (
    <Input
      isInvalid={fieldState.invalid}
      ref={field.ref}
      aria-label={label}
      inputMode="numeric"
      selectTextOnFocus
      value={field.value}
      onChangeText={field.onChange}
      style={[
        widthOf(part),
        { minWidth: 0, minHeight: 44, paddingHorizontal: 0, borderRadius: 10, textAlign: 'center', fontSize },
      ]}
    />
  );
}
