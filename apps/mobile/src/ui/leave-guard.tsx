import { t } from '@poker/words';
import { router, useFocusEffect, useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { type ReactNode, useCallback, useState } from 'react';
import { guardBrowserExits } from '../device/browser-exits';
import { ConfirmDialog } from './confirm-dialog';

/** Asks before a screen with unsaved changes is left, by any means of going back. */
export function LeaveGuard({ hasChanges }: { hasChanges: boolean }): ReactNode {
  const navigation = useNavigation();
  const [leave, setLeave] = useState<(() => void) | null>(null);
  usePreventRemove(hasChanges, ({ data }) => setLeave(() => () => navigation.dispatch(data.action)));
  useFocusEffect(useCallback(() => (hasChanges ? guardBrowserExits(router.back) : undefined), [hasChanges]));
  return leave && <DiscardDialog onConfirm={leave} onClose={() => setLeave(null)} />;
}

export function DiscardDialog(props: { onConfirm: () => void; onClose: () => void }): ReactNode {
  return (
    <ConfirmDialog
      title={t('Discard your changes?')}
      message={t('They have not been saved.')}
      confirmLabel={t('Discard')}
      {...props}
    />
  );
}
