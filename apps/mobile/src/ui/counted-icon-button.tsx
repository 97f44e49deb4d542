import { t } from '@poker/words';
import type { ComponentProps, ReactNode } from 'react';
import { View } from 'react-native';
import { IconButton } from './button';
import { Text } from './text';
import { FIXED } from './theme';

const BADGE = {
  position: 'absolute',
  top: 2,
  right: 0,
  minWidth: 18,
  paddingHorizontal: 4,
  paddingVertical: 2,
  borderRadius: 9,
  pointerEvents: 'none',
  backgroundColor: FIXED.brass,
} as const;

export function CountedIconButton({
  unread,
  label,
  ...button
}: ComponentProps<typeof IconButton> & { unread: number }): ReactNode {
  const count = unread > 99 ? '99+' : String(unread);
  return (
    <View>
      <IconButton {...button} label={unread > 0 ? t('{label}, {count} unread', { label, count }) : label} />
      {unread > 0 && (
        <View aria-hidden style={BADGE}>
          <Text
            variant="label"
            allowFontScaling={false}
            style={{ color: FIXED.onBrass, textAlign: 'center', letterSpacing: 0 }}
          >
            {count}
          </Text>
        </View>
      )}
    </View>
  );
}
