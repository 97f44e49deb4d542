import { changedSettings, LIMITS, pickSettings, settingNames, tablesNeeded, tablesOf } from '@poker/rules';
import { settingLabel, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { object } from 'yup';
import { optional, readWhole, useTypedForm, wholeWithin } from '../../../data';
import { Button, FormField, SubmitOnEnter, Text } from '../../../ui';
import { useDocument } from '../../document';
import { BreakOrderPicker } from '../../planning';

const schema = object({ tableCount: optional(wholeWithin(LIMITS.tableNo)) });

export function RoomSheet(): ReactNode {
  const { floor, settings, act, close } = useDocument();
  const [opened] = useState({ tableCount: settings.tableCount ?? null, breakOrder: settings.breakOrder ?? null });
  const [breakOrder, setBreakOrder] = useState(opened.breakOrder);
  const form = useTypedForm(schema, { tableCount: String(opened.tableCount ?? '') });
  const inUse = tablesOf(floor).at(-1)?.tableNo ?? tablesNeeded(settings.capacity, settings.seatsPerTable);
  const save = form.handleSubmit(({ tableCount }) => {
    const changes = changedSettings(opened, { tableCount, breakOrder });
    const names = settingNames(changes);
    return names.length > 0 ? act({ type: 'configure', settings: changes, was: pickSettings(opened, names) }) : close();
  });
  return (
    <SubmitOnEnter value={save}>
      <Text tone="muted">{t('When the room is full, whoever checks in waits as an alternate.')}</Text>
      <FormField
        control={form.control}
        name="tableCount"
        label={settingLabel('tableCount')}
        placeholder={t('No limit')}
        inputMode="numeric"
      />
      <BreakOrderPicker
        tableCount={readWhole(form.watch('tableCount').trim()) ?? inUse}
        value={breakOrder}
        onChange={setBreakOrder}
      />
      <Button label={t('Save changes')} variant="primary" onPress={save} />
    </SubmitOnEnter>
  );
}
