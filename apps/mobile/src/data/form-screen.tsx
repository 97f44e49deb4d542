import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Button, FormError, hasKeyboard, LeaveGuard, Screen, type ScreenProps, SubmitOnEnter } from '../ui';
import { useIsOnline } from './online';

interface Props extends Pick<ScreenProps, 'title' | 'subtitle' | 'parent' | 'children'> {
  submitLabel: string;
  error: string | undefined;
  /** Leaving then asks first. */
  hasChanges?: boolean;
  isBusy: boolean;
  worksOffline?: boolean;
  onSubmit: () => unknown;
}

/** A screen of fields, whose one button stays under the thumb. */
export function FormScreen({
  submitLabel,
  error,
  hasChanges = false,
  isBusy,
  worksOffline = false,
  onSubmit,
  children,
  ...screen
}: Props): ReactNode {
  const isOnline = useIsOnline();
  const footer = (
    <>
      <FormError message={error} />
      <Button
        label={submitLabel}
        variant="primary"
        disabled={!isOnline && !worksOffline}
        isBusy={isBusy}
        onPress={onSubmit}
      />
    </>
  );
  return (
    <Screen {...screen} footer={footer}>
      <LeaveGuard hasChanges={hasChanges} />
      {/* On a phone, the return key is how people put the keyboard away halfway down a form. */}
      <SubmitOnEnter value={hasKeyboard() && !isBusy ? onSubmit : undefined}>
        <View style={{ gap: 16 }}>{children}</View>
      </SubmitOnEnter>
    </Screen>
  );
}
