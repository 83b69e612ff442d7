import { type ReactElement, useSyncExternalStore } from 'react';
import { type GestureResponderEvent, StyleSheet, View } from 'react-native';

import { Directed } from './direction';

/** A second tap within this time and distance of the first is ignored. */
const DOUBLE_TAP_MS = 500;
const RADIUS = 32;

let lastTap: { x: number; y: number } | undefined;
let timer: ReturnType<typeof setTimeout> | undefined;
const listeners = new Set<() => void>();

function setLastTap(tap: typeof lastTap): void {
  lastTap = tap;
  for (const listener of listeners) listener();
}

function subscribe(listener: () => void): () => void {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

/**
 * Makes a double tap count as one. It compares screen positions and not controls, because the first tap may remove its
 * row or dialog and leave another control under the finger.
 */
export function firstTapOnly(onPress: () => void): (event?: GestureResponderEvent) => void {
  return (event) => {
    const { pageX: x, pageY: y } = event?.nativeEvent ?? {};
    // A press from a keyboard or a screen reader has no coordinates.
    if (x && y) {
      if (lastTap && Math.max(Math.abs(x - lastTap.x), Math.abs(y - lastTap.y)) <= RADIUS) return;
      clearTimeout(timer);
      timer = setTimeout(() => setLastTap(undefined), DOUBLE_TAP_MS);
      setLastTap({ x, y });
    }
    onPress();
  };
}

/**
 * Briefly covers the spot of the last tap, so that the second tap cannot reach a field, link or map either. Render it
 * last in each view that fills a window.
 */
export function DoubleTapShield(): ReactElement | null {
  const tap = useSyncExternalStore(subscribe, () => lastTap);
  if (!tap) return null;
  return (
    // Tap coordinates run from the left in every language.
    <Directed direction="ltr" style={[StyleSheet.absoluteFill, styles.window]}>
      <View
        testID="double-tap-shield"
        onStartShouldSetResponder={() => true}
        style={[styles.shield, { start: tap.x, top: tap.y }]}
      />
    </Directed>
  );
}

const styles = StyleSheet.create({
  window: { overflow: 'hidden', pointerEvents: 'box-none' },
  shield: { position: 'absolute', width: 2 * RADIUS, height: 2 * RADIUS, margin: -RADIUS },
});
