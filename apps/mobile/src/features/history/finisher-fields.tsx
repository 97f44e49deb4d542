import type { KnownPlayer, PastNight } from '@poker/contract';
import { nameMatcher, sum } from '@poker/rules';
import { formatList, formatMoney, formatPlace, t, tAs } from '@poker/words';
import { type ReactNode, useMemo, useState } from 'react';
import { useFieldArray, useFormContext, useWatch } from 'react-hook-form';
import { View } from 'react-native';
import { readMoney } from '../../data';
import { Button, FormField, IconButton, Row, Section, Sheet, Text } from '../../ui';
import { Plus, Users, X } from '../../ui/icons';
import { PlayerPicker } from '../members';
import { identify, withoutRow } from './finishers';

interface TypedRow {
  place: string;
  name: string;
  winnings: string;
  playerId: string | null;
}

export const blankRow = (place: number): TypedRow => ({ place: String(place), name: '', winnings: '', playerId: null });

const LABEL_HEIGHT = 24;

const columns = () =>
  [
    { field: 'place', label: tAs('heading', 'Place'), flex: 2.3, input: { inputMode: 'numeric' } },
    { field: 'name', label: tAs('heading', 'Player'), flex: 5, input: { autoCapitalize: 'words', autoCorrect: false } },
    { field: 'winnings', label: tAs('heading', 'Prize'), flex: 3.2, input: { inputMode: 'decimal' } },
  ] as const;

export function FinisherFields({ night, roster }: { night: PastNight; roster: KnownPlayer[] }): ReactNode {
  const { control } = useFormContext<{ rows: TypedRow[] }>();
  const { fields, append, update, replace } = useFieldArray({ control, name: 'rows' });
  const rows = useWatch({ control, name: 'rows' });
  const [isPicking, setIsPicking] = useState(false);

  const matcher = useMemo(() => nameMatcher(roster), [roster]);
  const named = identify(rows, night, matcher);
  const isUnlisted = ({ id }: KnownPlayer): boolean => !named.some(({ playerId }) => playerId === id);
  const newGuests = named
    .filter(({ playerId, namesakes }) => !playerId && namesakes === 0)
    .map(({ name }) => name.trim());
  const offers = rows.flatMap(({ name }, at) => {
    const [near] = newGuests.includes(name.trim()) ? matcher.near(name).filter(isUnlisted) : [];
    return near ? [{ at, name, near }] : [];
  });
  const prizes = sum(named.map(({ winnings }) => readMoney(winnings, night.currency) ?? 0));
  const freeAt = rows.findIndex(({ name }) => name.trim() === '');
  const next = rows[freeAt] ?? blankRow(rows.length + 1);

  function pick({ id: playerId, name }: KnownPlayer): void {
    if (freeAt < 0) append({ ...next, name, playerId }, { shouldFocus: false });
    else update(freeAt, { ...next, name, playerId });
  }

  return (
    <Section title={t('Finishing order')}>
      <Button label={t('Pick from the club')} icon={Users} onPress={() => setIsPicking(true)} />
      <Text variant="caption" tone="muted">
        {t('List everyone who played. Tied players get the same place.')}
      </Text>
      {fields.map(({ id }, index) => (
        <Row key={id} style={{ gap: 8, alignItems: 'flex-start' }}>
          {columns().map(({ field, label, flex, input }) => (
            <View key={field} style={{ flex }}>
              <FormField
                control={control}
                name={`rows.${index}.${field}`}
                label={index === 0 ? label : ''}
                aria-label={`${label} ${index + 1}`}
                {...input}
              />
            </View>
          ))}
          <View style={{ marginHorizontal: -8, marginTop: index === 0 ? LABEL_HEIGHT : 2 }}>
            <IconButton
              label={t('Remove row {number}', { number: index + 1 })}
              icon={X}
              onPress={() => replace(withoutRow(rows, index))}
            />
          </View>
        </Row>
      ))}
      <Button
        label={t('Add a row')}
        icon={Plus}
        onPress={() => append(blankRow(fields.length + 1), { focusName: `rows.${fields.length}.name` })}
      />
      <Text variant="caption" tone="muted">
        {[
          t('{count, plural, one {# player} other {# players}}', { count: named.length }),
          t('{amount} in prizes', { amount: formatMoney(prizes, night.currency) }),
        ].join(' · ')}
      </Text>
      {newGuests.length > 0 && (
        <Text variant="caption" tone="accent">
          {t('Not in the club, so saving adds {count, plural, one {# guest} other {# guests}}: {names}.', {
            count: newGuests.length,
            names: formatList(newGuests),
          })}
        </Text>
      )}
      {offers.map(({ at, name, near }) => (
        <Button
          key={at}
          label={t('{typed} is {name}', { typed: name.trim(), name: near.name })}
          variant="quiet"
          onPress={() => update(at, { ...(rows[at] as TypedRow), name: near.name, playerId: near.id })}
        />
      ))}
      {isPicking && (
        <Sheet
          title={t('Who finished {place}?', { place: formatPlace(Number(next.place) || named.length + 1) })}
          onClose={() => setIsPicking(false)}
        >
          <Button label={t('That’s everyone')} variant="primary" onPress={() => setIsPicking(false)} />
          <PlayerPicker players={roster.filter((player) => player.isActive && isUnlisted(player))} onPick={pick} />
        </Sheet>
      )}
    </Section>
  );
}
