import { useEffect, useId, useLayoutEffect } from 'react';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { GestureResponderEvent } from 'react-native';
import { Signal, useSignal } from '@/base/signal';

/** Longer than the gap of a double tap, and shorter than reading a new screen. */
const SHIELD_MS = 450;
const SIZE = 48;

const lastTap = new Signal<{ controlId: string; x: number; y: number; isShielded: boolean } | null>(null);

/** Gives a control a way to shield the spot where it was pressed. It is shielded again when the control goes. */
export function useTapShield(): (event: GestureResponderEvent) => void {
  const controlId = useId();
  useLayoutEffect(
    () => () => {
      const tap = lastTap.get();
      if (tap?.controlId === controlId) lastTap.set({ ...tap, isShielded: true });
    },
    [controlId],
  );
  // A press from a keyboard or a screen reader has no place.
  return ({ nativeEvent: { pageX: x, pageY: y } }) =>
    lastTap.set(x || y ? { controlId, x, y, isShielded: true } : null);
}

/** Takes the second half of a double tap, which would act on whatever the first half put under the finger. */
export function TapShield(): ReactElement | null {
  const tap = useSignal(lastTap);
  useEffect(() => {
    if (!tap?.isShielded) return;
    const timer = setTimeout(() => lastTap.set({ ...tap, isShielded: false }), SHIELD_MS);
    return () => clearTimeout(timer);
  }, [tap]);
  if (!tap?.isShielded) return null;
  const place = { left: tap.x - SIZE / 2, top: tap.y - SIZE / 2, width: SIZE, height: SIZE };
  return <View collapsable={false} style={[{ position: 'absolute' }, place]} />;
}
