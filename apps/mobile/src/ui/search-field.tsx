import { t } from '@poker/words';
import type { ReactNode, Ref } from 'react';
import { type TextInput, View } from 'react-native';
import { IconButton } from './button';
import { Search, X } from './icons';
import { Input } from './input';
import { TOUCH_SIZE, useColors } from './theme';

interface Props {
  ref?: Ref<TextInput>;
  label: string;
  value: string;
  maxLength?: number;
  onChange: (value: string) => void;
  onSubmit?: () => void;
}

export function SearchField({ ref, label, value, maxLength, onChange, onSubmit }: Props): ReactNode {
  return (
    <View style={{ justifyContent: 'center' }}>
      <Input
        ref={ref}
        aria-label={label}
        placeholder={label}
        autoCapitalize="words"
        autoCorrect={false}
        maxLength={maxLength}
        value={value}
        onChangeText={onChange}
        onSubmitEditing={onSubmit}
        blurOnSubmit={!onSubmit}
        style={{ paddingLeft: 46, paddingRight: value ? TOUCH_SIZE : 8 }}
      />
      <View style={{ position: 'absolute', left: 16, pointerEvents: 'none' }}>
        <Search size={18} color={useColors().muted} />
      </View>
      {value !== '' && (
        <View style={{ position: 'absolute', right: 0 }}>
          <IconButton label={t('Clear')} icon={X} onPress={() => onChange('')} />
        </View>
      )}
    </View>
  );
}
