import { type ReactNode, useEffect, useLayoutEffect } from 'react';
import { type GestureResponderEvent, View } from 'react-native';
import { create } from 'zustand';
import { TOUCH_SIZE } from './theme';

const DOUBLE_TAP_MS = 400;

interface Spot {
  left: number;
  top: number;
}

let lastTap: Spot | null = null;
const useShield = create(() => ({ spot: null as Spot | null }));

/** A press by keyboard has no position. */
export function noteTap(event?: GestureResponderEvent): void {
  const { pageX, pageY } = event?.nativeEvent ?? {};
  lastTap = pageX && pageY ? { left: pageX - TOUCH_SIZE / 2, top: pageY - TOUCH_SIZE / 2 } : null;
}

/** For a tap that puts another control under the finger, which the second half of a double tap would press. */
export const shieldLastTap = (): void => useShield.setState({ spot: lastTap });

export function TapShield(): ReactNode {
  const { spot } = useShield();
  useEffect(() => {
    if (!spot) return;
    const timer = setTimeout(() => useShield.setState({ spot: null }), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [spot]);
  const square = { position: 'absolute', width: TOUCH_SIZE, height: TOUCH_SIZE } as const;
  return spot && <View collapsable={false} style={[square, spot]} />;
}

/** Goes last in an overlay, and shields it from the tap that opened it. */
export function OpeningTapShield(): ReactNode {
  useLayoutEffect(shieldLastTap, []);
  return <TapShield />;
}
