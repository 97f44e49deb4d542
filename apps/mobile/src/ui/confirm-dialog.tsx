import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Overlay } from '../device/overlay';
import { Button } from './button';
import { Card } from './card';
import { OpeningTapShield } from './tap-shield';
import { Text } from './text';

interface Props {
  title: string;
  message: string;
  confirmLabel: string;
  onConfirm: () => void;
  onClose: () => void;
}

/** Shown while mounted. For what cannot be undone. */
export function ConfirmDialog({ title, message, confirmLabel, onConfirm, onClose }: Props): ReactNode {
  function confirm(): void {
    onClose();
    onConfirm();
  }
  return (
    <Overlay label={title} onRequestClose={onClose}>
      <View style={{ flex: 1, alignItems: 'center', justifyContent: 'center', padding: 24, backgroundColor: '#000A' }}>
        <Card style={{ width: '100%', maxWidth: 400, padding: 24 }}>
          <Text role="heading" variant="heading">
            {title}
          </Text>
          <Text tone="muted">{message}</Text>
          <Button label={confirmLabel} variant="danger" onPress={confirm} />
          <Button label={t('Cancel')} variant="quiet" onPress={onClose} />
        </Card>
      </View>
      <OpeningTapShield />
    </Overlay>
  );
}
