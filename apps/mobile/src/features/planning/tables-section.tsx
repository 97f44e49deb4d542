import { countFromOne, inBreakingOrder, LIMITS, tablesNeeded } from '@poker/rules';
import { settingLabel, t } from '@poker/words';
import type { ReactNode } from 'react';
import { useController, useFormState, useWatch } from 'react-hook-form';
import { readWhole } from '../../data';
import { Chip, Chips, Disclosure, FieldRow, FormField, Text, toggled } from '../../ui';
import type { PlanForm } from './values';

export function TablesSection({ form: { control }, players }: { form: PlanForm; players: number }): ReactNode {
  const [seats, tables] = useWatch({ control, name: ['seatsPerTable', 'tableCount'] });
  const { errors } = useFormState({ control, name: ['seatsPerTable', 'tableCount'] });
  const { field: order } = useController({ control, name: 'breakOrder' });
  const tableCount = readWhole(tables.trim());
  const summary = [
    tableCount && t('{count, plural, one {# table} other {# tables}}', { count: tableCount }),
    t('{count} seats each', { count: seats }),
  ];
  return (
    <Disclosure
      title={t('Tables')}
      summary={summary.filter(Boolean).join(' · ')}
      hasError={Boolean(errors.seatsPerTable ?? errors.tableCount)}
    >
      <FieldRow>
        <FormField control={control} name="seatsPerTable" label={t('Seats at a table')} inputMode="numeric" />
        <FormField
          control={control}
          name="tableCount"
          label={settingLabel('tableCount')}
          placeholder={t('No limit')}
          inputMode="numeric"
        />
      </FieldRow>
      {(tableCount !== null || order.value) && (
        <BreakOrderPicker
          tableCount={tableCount ?? tablesNeeded(players, readWhole(seats.trim()) || LIMITS.seatsPerTable.max)}
          value={order.value}
          onChange={order.onChange}
        />
      )}
    </Disclosure>
  );
}

interface PickerProps {
  tableCount: number;
  value: number[] | null;
  onChange: (breakOrder: number[] | null) => void;
}

export function BreakOrderPicker({ tableCount, value, onChange }: PickerProps): ReactNode {
  const tableNos = countFromOne(Math.min(tableCount, LIMITS.tableNo.max));
  if (tableNos.length < 2) return null;
  const chosen = value ?? [];
  const order = inBreakingOrder(tableNos, chosen);
  function toggle(tableNo: number): void {
    const next = toggled(chosen, tableNo);
    onChange(next.length > 0 ? next : null);
  }
  return (
    <>
      <Chips label={t('Tap the tables to break first, in order')}>
        {tableNos.map((tableNo) => (
          <Chip
            key={tableNo}
            role="checkbox"
            label={String(tableNo)}
            name={t('Table {tableNo}', { tableNo })}
            isChosen={chosen.includes(tableNo)}
            onPress={() => toggle(tableNo)}
          />
        ))}
      </Chips>
      <Text variant="caption" tone="muted">
        {t('Breaking order: {order}. Table {last} is the final table.', {
          order: order.slice(0, -1).join(', '),
          last: order.at(-1) ?? 1,
        })}
      </Text>
    </>
  );
}
