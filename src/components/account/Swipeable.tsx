import { type ReactElement, type ReactNode, useMemo, useState } from 'react';
import { Animated, PanResponder, StyleSheet, View } from 'react-native';

import { isRightToLeft } from '../direction';
import { space } from '../theme';

/** How far it must be pulled. */
const COMMIT_DISTANCE = 56;

interface SwipeableProps {
  /** 1 for the next, -1 for the one before. Without it, nothing moves. */
  onSwipe?: (step: 1 | -1) => void;
  children: ReactNode;
}

/** Follows a sideways drag. It is a shortcut: the screen needs controls that do the same. */
export function Swipeable({ onSwipe, children }: SwipeableProps): ReactElement {
  const [shift] = useState(() => new Animated.Value(0));
  const { panHandlers } = useMemo(() => {
    const settle = (): void => Animated.timing(shift, { toValue: 0, duration: 150, useNativeDriver: false }).start();
    return PanResponder.create({
      onMoveShouldSetPanResponder: (_event, { dx, dy }) => Math.abs(dx) > Math.max(space.md, Math.abs(dy)),
      onPanResponderMove: (_event, { dx }) => shift.setValue(dx),
      onPanResponderTerminationRequest: () => false,
      onPanResponderTerminate: settle,
      onPanResponderRelease(_event, { dx }) {
        if (Math.abs(dx) >= COMMIT_DISTANCE) {
          onSwipe?.((isRightToLeft() ? dx > 0 : dx < 0) ? 1 : -1);
          // The other one comes in from the far side.
          shift.setValue(-dx);
        }
        settle();
      },
    });
  }, [shift, onSwipe]);

  return (
    <View {...(onSwipe && panHandlers)} style={styles.clip}>
      <Animated.View style={{ transform: [{ translateX: shift }] }}>{children}</Animated.View>
    </View>
  );
}

const styles = StyleSheet.create({ clip: { overflow: 'hidden', marginHorizontal: -space.gutter } });
