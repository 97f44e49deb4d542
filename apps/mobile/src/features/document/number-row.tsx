import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { FONT, FormError, Input, Row, Text } from '../../ui';
import { useDocument } from './document-context';

interface Props {
  label: string;
  /** What a screen reader says, when the label is only a player's name. */
  name?: string;
  kind: 'chips' | 'money';
  value: string;
  error?: string | false;
  onChange: (value: string) => void;
}

/** A label with its figure beside it, so that a table's stacks fit on one screen. */
export function NumberRow({ label, name = label, kind, value, error, onChange }: Props): ReactNode {
  return (
    <View style={{ gap: 4 }}>
      <Row>
        <Text style={{ flex: 1 }}>{label}</Text>
        <Input
          isInvalid={Boolean(error)}
          aria-label={name}
          inputMode={kind === 'chips' ? 'numeric' : 'decimal'}
          placeholder={kind === 'chips' ? t('Chips') : '0'}
          selectTextOnFocus
          maxLength={18}
          value={value}
          onChange={useDocument().noteTyping}
          onChangeText={onChange}
          style={{ width: 132, fontFamily: FONT.semibold, textAlign: 'right' }}
        />
      </Row>
      <FormError message={error || undefined} />
    </View>
  );
}
