import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { KeyboardAvoidingView, Platform, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Overlay } from '../device/overlay';
import { IconButton } from './button';
import { Row } from './card';
import { FormError } from './field-frame';
import { X } from './icons';
import { SubmitOnEnter } from './keyboard';
import { DiscardDialog } from './leave-guard';
import { useIsWide } from './screen';
import { OpeningTapShield } from './tap-shield';
import { Text } from './text';
import { useColors } from './theme';
import { SheetToastHost } from './toast';

interface Props {
  title: string;
  /** Stays in view however far the content is scrolled. */
  error?: string;
  /** Closing then asks first. */
  hasChanges?: boolean;
  /** What Enter does in its fields. */
  onSubmit?: () => unknown;
  onClose: () => void;
  children: ReactNode;
}

/** Shown while mounted, at the bottom, where a thumb reaches, or in the middle of a laptop's screen. */
export function Sheet({ title, error, hasChanges, onSubmit, onClose, children }: Props): ReactNode {
  const [isAsking, setIsAsking] = useState(false);
  const close = (): void => (hasChanges ? setIsAsking(true) : onClose());
  const backgroundColor = useColors().surface;
  const { top, bottom } = useSafeAreaInsets();
  const isWide = useIsWide();
  // Not a button: it would take the keyboard's focus, and Close does the same.
  const closesOnTap = Platform.OS === 'web' ? { onClick: close } : { onTouchEnd: close };
  return (
    <Overlay label={title} onRequestClose={close}>
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.scrim, { paddingTop: top + 24 }, isWide && styles.wideScrim]}
      >
        <View {...closesOnTap} style={StyleSheet.absoluteFill} />
        <View style={[styles.sheet, { backgroundColor, paddingBottom: bottom }, isWide && styles.wideSheet]}>
          <Row style={{ paddingLeft: 16, paddingRight: 4, paddingVertical: 8 }}>
            <Text role="heading" variant="heading" style={{ flex: 1 }}>
              {title}
            </Text>
            <IconButton label={t('Close')} icon={X} onPress={close} />
          </Row>
          <ScrollView key={title} keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
            <SubmitOnEnter value={onSubmit}>{children}</SubmitOnEnter>
          </ScrollView>
          {error && (
            <View style={styles.content}>
              <FormError message={error} />
            </View>
          )}
        </View>
      </KeyboardAvoidingView>
      <SheetToastHost />
      <OpeningTapShield key={title} />
      {isAsking && <DiscardDialog onConfirm={onClose} onClose={() => setIsAsking(false)} />}
    </Overlay>
  );
}

const styles = StyleSheet.create({
  scrim: { flex: 1, justifyContent: 'flex-end', alignItems: 'center', backgroundColor: '#000A' },
  sheet: { width: '100%', maxWidth: 640, flexShrink: 1, borderTopLeftRadius: 24, borderTopRightRadius: 24 },
  wideScrim: { justifyContent: 'flex-start', paddingTop: 72, paddingBottom: 24 },
  wideSheet: { maxWidth: 520, borderRadius: 24 },
  content: { paddingHorizontal: 16, paddingBottom: 16, gap: 12 },
});
