import { Children, type ReactNode } from 'react';
import { type Control, type FieldValues, type Path, useController } from 'react-hook-form';
import { type TextInputProps, View } from 'react-native';
import { Chip, Chips } from './choices';
import { FieldFrame } from './field-frame';
import { Input } from './input';

export interface FieldProps<Values extends FieldValues> {
  control: Control<Values, unknown, FieldValues>;
  name: Path<Values>;
  label: string;
}

export function FormField<Values extends FieldValues>({
  control,
  name,
  label,
  ...input
}: FieldProps<Values> & TextInputProps): ReactNode {
  const { field, fieldState } = useController({ control, name });
  return (
    <FieldFrame label={label} error={fieldState.error?.message}>
      <Input
        ref={field.ref}
        aria-label={label}
        isInvalid={fieldState.invalid}
        value={field.value}
        onChangeText={field.onChange}
        onBlur={field.onBlur}
        {...input}
        style={input.multiline && { minHeight: 120, paddingVertical: 12, textAlignVertical: 'top' }}
      />
    </FieldFrame>
  );
}

type Option = readonly [value: string | number | boolean | null, label: string];

export function ChoiceField<Values extends FieldValues>({
  control,
  name,
  label,
  options,
}: FieldProps<Values> & { options: readonly Option[] }): ReactNode {
  const { field, fieldState } = useController({ control, name });
  return (
    <FieldFrame error={fieldState.error?.message}>
      <Chips label={label}>
        {options.map(([value, text]) => (
          <Chip
            key={String(value)}
            label={text}
            isChosen={value === field.value}
            onPress={() => field.onChange(value)}
          />
        ))}
      </Chips>
    </FieldFrame>
  );
}

/** Short fields side by side, as many as fit. */
export function FieldRow({ children }: { children: ReactNode }): ReactNode {
  return (
    <View style={{ flexDirection: 'row', flexWrap: 'wrap', gap: 8 }}>
      {Children.map(children, (child) => child && <View style={{ flex: 1, minWidth: 96 }}>{child}</View>)}
    </View>
  );
}
