import type { Edit } from '@poker/contract';
import { CURRENCIES, LIMITS } from '@poker/rules';
import { LANGUAGES, type Language, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { object, string } from 'yup';
import { textWithin, useEditing, useIsOnline, useTypedForm } from '../../data';
import { deviceTimeZone } from '../../device/locale';
import { Button, Chip, Chips, ChoiceField, Disclosure, FormField, placeOf, SearchField, Sheet, Text } from '../../ui';

const schema = object({
  name: textWithin(LIMITS.clubName),
  currency: string().required(),
  timeZone: string().required(),
  language: string<Language>().required(),
});
const COMMON_CURRENCIES = ['EUR', 'USD', 'GBP', 'CAD', 'AUD'];

interface Fields {
  name: string;
  currency: string;
  timeZone: string;
  language: Language;
}

interface Props {
  title: string;
  submitLabel: string;
  initial: Fields;
  save: (fields: Edit<Fields>) => Promise<unknown>;
  onClose: () => void;
}

export function ClubForm({ title, submitLabel, initial, save, onClose }: Props): ReactNode {
  const form = useTypedForm(schema, initial);
  const [search, setSearch] = useState('');
  const [currency, timeZone] = form.watch(['currency', 'timeZone']);
  const wanted = search.trim().toLowerCase();
  const found = CURRENCIES.filter(({ code, name }) =>
    wanted ? `${code} ${name}`.toLowerCase().includes(wanted) : code === currency || COMMON_CURRENCIES.includes(code),
  );
  const zones = [...new Set([initial.timeZone, deviceTimeZone()])].map((zone) => [zone, placeOf(zone)] as const);
  const editing = useEditing(form, initial, {
    name: { label: t('Club name') },
    currency: { label: t('Currency') },
    timeZone: { label: t('Time zone'), word: placeOf },
    language: {
      label: t('Language of displays and public standings'),
      word: (language: Language) => LANGUAGES[language],
    },
  });
  const submit = form.handleSubmit((fields) =>
    save({ ...fields, was: editing.was }).then(onClose, editing.showFailure),
  );

  return (
    <Sheet
      title={title}
      error={form.formState.errors.root?.message}
      hasChanges={form.formState.isDirty}
      onClose={onClose}
    >
      {editing.clashes}
      <FormField
        control={form.control}
        name="name"
        label={t('Club name')}
        autoFocus
        autoCapitalize="words"
        onSubmitEditing={() => submit()}
      />
      <Disclosure title={t('Currency and time zone')} summary={`${currency} · ${placeOf(timeZone)}`}>
        <SearchField label={t('Find a currency')} value={search} onChange={setSearch} />
        <Chips label={t('Currency')}>
          {found.slice(0, 8).map(({ code, name }) => (
            <Chip
              key={code}
              label={wanted ? name : code}
              isChosen={code === currency}
              onPress={() => form.setValue('currency', code, { shouldDirty: true })}
            />
          ))}
        </Chips>
        {zones.length > 1 ? (
          <ChoiceField control={form.control} name="timeZone" label={t('Time zone')} options={zones} />
        ) : (
          <Text variant="caption" tone="muted">
            {t('The time zone is this device’s.')}
          </Text>
        )}
      </Disclosure>
      <Disclosure title={t('Language')} summary={LANGUAGES[form.watch('language')]}>
        <ChoiceField
          control={form.control}
          name="language"
          label={t('Language of displays and public standings')}
          options={Object.entries(LANGUAGES)}
        />
      </Disclosure>
      <Button
        label={submitLabel}
        variant="primary"
        disabled={!useIsOnline()}
        isBusy={form.formState.isSubmitting}
        onPress={submit}
      />
    </Sheet>
  );
}
