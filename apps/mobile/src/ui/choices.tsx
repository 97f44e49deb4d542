import { t } from '@poker/words';
import { type ReactNode, useEffect, useRef } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { Touchable } from './button';
import { hasKeyboard } from './keyboard';
import { Text } from './text';
import { TOUCH_SIZE, useColors } from './theme';

interface SegmentsProps<Option extends string> {
  /** Each option's label. */
  labels: Record<Option, string>;
  value: Option;
  /** How much is unread under each. */
  unread?: Partial<Record<NoInfer<Option>, number>>;
  /** The chosen one takes the keyboard's focus when first drawn. */
  takesFocus?: boolean;
  onChange: (option: Option) => void;
}

export function Segments<Option extends string>({
  labels,
  value,
  unread = {},
  takesFocus,
  onChange,
}: SegmentsProps<Option>): ReactNode {
  const options = Object.keys(labels) as Option[];
  const colors = useColors();
  const chosen = useRef<View>(null);
  useEffect(() => void (takesFocus && hasKeyboard() && chosen.current?.focus()), [takesFocus]);
  const { width } = useWindowDimensions();
  // Too many for one row of a phone make rows of three, so that none is out of sight.
  const minWidth = options.length > 4 && width < 600 ? '33%' : undefined;
  return (
    <View
      role="tablist"
      style={{ flexDirection: 'row', flexWrap: 'wrap', borderRadius: 14, backgroundColor: colors.surface }}
    >
      {options.map((option) => (
        <Touchable
          key={option}
          role="tab"
          ref={option === value ? chosen : undefined}
          aria-label={
            unread[option] ? t('{label}, {count} unread', { label: labels[option], count: unread[option] }) : undefined
          }
          aria-selected={option === value}
          onPress={() => onChange(option)}
          style={{ flexGrow: 1, minWidth, minHeight: TOUCH_SIZE, padding: 3, borderRadius: 14 }}
        >
          <View
            style={[
              {
                flex: 1,
                flexDirection: 'row',
                gap: 6,
                alignItems: 'center',
                justifyContent: 'center',
                paddingHorizontal: 8,
                borderRadius: 11,
              },
              option === value && { backgroundColor: colors.line },
            ]}
          >
            <Text variant="strong" tone={option === value ? 'text' : 'muted'} style={{ fontSize: 14, flexShrink: 1 }}>
              {labels[option]}
            </Text>
            {Boolean(unread[option]) && (
              <View style={{ width: 8, height: 8, borderRadius: 4, backgroundColor: colors.accent }} />
            )}
          </View>
        </Touchable>
      ))}
    </View>
  );
}

export function Chips({ label, children }: { label: string; children: ReactNode }): ReactNode {
  return (
    <View role="group" aria-label={label} style={{ gap: 6 }}>
      <Text variant="caption" tone="muted">
        {label}
      </Text>
      <View style={{ flexDirection: 'row', flexWrap: 'wrap', gap: 8 }}>{children}</View>
    </View>
  );
}

interface ChipProps {
  label: string;
  /** What a screen reader says, when the label is too short to stand alone. */
  name?: string;
  role?: 'radio' | 'checkbox';
  isChosen: boolean;
  disabled?: boolean;
  onPress: () => void;
}

export function Chip({ label, name = label, role = 'radio', isChosen, disabled, onPress }: ChipProps): ReactNode {
  const colors = useColors();
  return (
    <Touchable
      role={role}
      aria-label={name}
      aria-checked={isChosen}
      disabled={disabled}
      onPress={onPress}
      style={{
        minWidth: TOUCH_SIZE + 4,
        maxWidth: '100%',
        minHeight: TOUCH_SIZE,
        paddingHorizontal: 12,
        borderRadius: 12,
        alignItems: 'center',
        justifyContent: 'center',
        borderWidth: 2,
        borderColor: isChosen ? colors.accent : colors.raised,
        backgroundColor: colors.raised,
      }}
    >
      <Text variant="strong" tone={isChosen ? 'accent' : 'text'}>
        {label}
      </Text>
    </Touchable>
  );
}

/** What is chosen after a tap on one of several checkboxes. */
export const toggled = <Item,>(chosen: Item[], item: Item): Item[] =>
  chosen.includes(item) ? chosen.filter((other) => other !== item) : [...chosen, item];
