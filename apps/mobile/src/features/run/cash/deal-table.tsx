import { t, tAs } from '@poker/words';
import type { ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { Text, Touchable, useColors } from '../../../ui';
import { useDocument } from '../../document';
import { type DealOptions, METHODS, type Method } from './use-deal';

interface Props {
  options: DealOptions;
  method: Method;
  onChoose: (method: Method) => void;
}

const CELL = { paddingVertical: 8, fontSize: 13, lineHeight: 18 };

/** The methods side by side. A column is tapped to choose it. */
export function DealTable({ options: { playerIds, shares }, method, onChoose }: Props): ReactNode {
  const { nameOf, money } = useDocument();
  const methodNames = {
    icm: t('ICM'),
    chipChop: t('Chip chop'),
    even: tAs('deal', 'Even'),
    custom: tAs('deal', 'Custom'),
  };
  const { raised, accent } = useColors();
  return (
    <View style={{ flexDirection: 'row', gap: 4 }}>
      <View style={{ maxWidth: '22%', paddingTop: 1 }}>
        <Text style={CELL}> </Text>
        {playerIds.map((id) => (
          <Text key={id} numberOfLines={1} style={CELL}>
            {nameOf(id)}
          </Text>
        ))}
      </View>
      <ScrollView
        horizontal
        role="radiogroup"
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={{ flexGrow: 1 }}
      >
        {METHODS.map((column) => (
          <Touchable
            key={column}
            role="radio"
            aria-checked={column === method}
            onPress={() => onChoose(column)}
            style={{
              flexGrow: 1,
              alignItems: 'center',
              paddingHorizontal: 3,
              borderRadius: 12,
              borderWidth: 1,
              borderColor: column === method ? accent : 'transparent',
              backgroundColor: column === method ? raised : undefined,
            }}
          >
            <Text variant="strong" tone={column === method ? 'accent' : 'muted'} style={CELL}>
              {methodNames[column]}
            </Text>
            {playerIds.map((id, index) => {
              const share = shares[column]?.[index];
              return (
                <Text key={id} variant="strong" style={CELL}>
                  {share === undefined || (column === 'custom' && share === 0) ? '–' : money(share)}
                </Text>
              );
            })}
          </Touchable>
        ))}
      </ScrollView>
    </View>
  );
}
