import {
  type ComponentType,
  type PropsWithChildren,
  type ReactElement,
  type ReactNode,
  type RefAttributes,
  useRef,
} from 'react';
import { Platform, StyleSheet, useWindowDimensions, View } from 'react-native';
import { SwipeRow } from 'react-native-swipe-list-view';

import { isRightToLeft } from '../direction';
import { Icon } from '../Icon';
import { space, useColors } from '../theme';

/** The library's types leave out the two children that it requires. */
const TypedSwipeRow = SwipeRow as ComponentType<
  PropsWithChildren<SwipeRow<unknown>['props']> & RefAttributes<SwipeRow<unknown>>
>;

/** How far a row must be pulled. */
const COMMIT_DISTANCE = 96;

interface SwipeToHideProps {
  onHide: () => Promise<void>;
  /** Called with true when the row starts to move, and with false when it has closed again. */
  onSwiping: (swiping: boolean) => void;
  disabled: boolean;
  children: ReactNode;
}

/** A row that can be swiped away towards its start. It is a shortcut: the row needs a button that does the same. */
export function SwipeToHide({ onHide, onSwiping, disabled, children }: SwipeToHideProps): ReactElement {
  const colors = useColors();
  const { width } = useWindowDimensions();
  const row = useRef<SwipeRow<unknown>>(null);
  return (
    <TypedSwipeRow
      ref={row}
      disableRightSwipe={disabled || !isRightToLeft()}
      disableLeftSwipe={disabled || isRightToLeft()}
      closeOnRowPress={false}
      disableHiddenLayoutCalculation
      directionalDistanceChangeThreshold={space.md}
      leftOpenValue={width}
      rightOpenValue={-width}
      swipeToOpenPercent={(100 * COMMIT_DISTANCE) / width}
      friction={12}
      tension={80}
      restSpeedThreshold={200}
      restDisplacementThreshold={space.xl}
      useNativeDriver={Platform.OS !== 'web'}
      swipeGestureBegan={() => onSwiping(true)}
      onRowDidClose={() => onSwiping(false)}
      // A row that is still here afterwards could not be hidden, and slides back.
      onRowDidOpen={() => onHide().then(() => row.current?.closeRow())}
      style={styles.clip}
    >
      <View aria-hidden style={[styles.beneath, { backgroundColor: colors.accent }]}>
        <Icon name="eye-off-outline" color={colors.onAccent} />
      </View>
      <View style={{ backgroundColor: colors.paper }}>{children}</View>
    </TypedSwipeRow>
  );
}

const styles = StyleSheet.create({
  clip: { overflow: 'hidden' },
  // Inset, so that no fringe of it shows around the row at rest.
  beneath: { flex: 1, margin: 1, alignItems: 'flex-end', justifyContent: 'center', paddingEnd: space.xl },
});
