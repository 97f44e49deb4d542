import { t } from '@poker/words';
import { useFocusEffect } from 'expo-router';
import { type ReactNode, useCallback, useEffect, useState } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';
import { useKeyboardHeight } from '../device/keyboard';
import { Touchable } from './button';
import { Row } from './card';
import { Text } from './text';
import { TOUCH_SIZE, useColors } from './theme';

interface Toast {
  message: string;
  action?: { label: string; onPress: () => void };
}

const SHOWN_MS = 6_000;

const useToasts = create(() => ({ toasts: [] as Toast[], clearance: 0, openSheets: 0 }));

const hide = (toast: Toast): void =>
  useToasts.setState(({ toasts }) => ({ toasts: toasts.filter((one) => one !== toast) }));

const offersUndo = ({ action }: Toast): boolean => action?.label === t('Undo');

/** Replaces the last toast, except that Undo keeps its place: a chat message must not slip under a thumb on its way. */
export function showToast(message: string, action?: Toast['action']): void {
  const toast = { message, action };
  const kept = useToasts.getState().toasts.filter((one) => offersUndo(one) !== offersUndo(toast));
  useToasts.setState({ toasts: offersUndo(toast) ? [...kept, toast] : [toast, ...kept] });
  setTimeout(() => hide(toast), SHOWN_MS);
}

/** Keeps toasts above whatever the screen in front has at its foot. */
export function useToastClearance(clearance: number): void {
  useFocusEffect(useCallback(() => useToasts.setState({ clearance }), [clearance]));
}

export function ToastHost(): ReactNode {
  const { toasts, clearance, openSheets } = useToasts();
  const bottom = useSafeAreaInsets().bottom + useKeyboardHeight() + clearance + 12;
  return openSheets === 0 && <Toasts toasts={toasts} place={{ bottom }} />;
}

/** A sheet covers the usual place, so it shows the toasts that come while it is open. */
export function SheetToastHost(): ReactNode {
  const { toasts } = useToasts();
  const [earlier] = useState(toasts);
  const top = useSafeAreaInsets().top + 12;
  useEffect(() => {
    const count = (change: number): void =>
      useToasts.setState(({ openSheets }) => ({ openSheets: openSheets + change }));
    count(1);
    return () => count(-1);
  }, []);
  return <Toasts toasts={toasts.filter((toast) => !earlier.includes(toast))} place={{ top }} />;
}

function Toasts({ toasts, place }: { toasts: Toast[]; place: ViewStyle }): ReactNode {
  const backgroundColor = useColors().text;
  return (
    <View style={[styles.strip, place]}>
      {toasts.map((toast) => (
        <Row key={String(offersUndo(toast))} role="alert" style={[styles.toast, { backgroundColor }]}>
          <Text tone="background" numberOfLines={4} style={styles.message} onPress={() => hide(toast)}>
            {toast.message}
          </Text>
          {toast.action && (
            <Touchable
              style={styles.action}
              onPress={() => {
                hide(toast);
                toast.action?.onPress();
              }}
            >
              <Text variant="strong" tone="background">
                {toast.action.label}
              </Text>
            </Touchable>
          )}
        </Row>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  // On the web, box-none works only from a style sheet.
  strip: { position: 'absolute', left: 16, right: 16, gap: 8, alignItems: 'center', pointerEvents: 'box-none' },
  toast: { width: '100%', maxWidth: 608, gap: 0, borderRadius: 14 },
  message: { flex: 1, marginHorizontal: 16, marginVertical: 12 },
  action: { minHeight: TOUCH_SIZE, justifyContent: 'center', paddingHorizontal: 16 },
});
