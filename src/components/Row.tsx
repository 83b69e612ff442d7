import type { ReactElement, ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { Icon } from './Icon';
import { space, useColors } from './theme';
import { Touchable } from './Touchable';

interface RowProps {
  /** The row's lines of text. */
  children: ReactNode;
  leading?: ReactNode;
  /** Sits outside the row's own tap area, so it may be a button. A row that opens something has a chevron otherwise. */
  trailing?: ReactNode;
  onPress?: () => void;
  /** Set when it opens something outside the app. */
  external?: boolean;
  accessibilityLabel?: string;
  /** Leaves out the rule beneath, for the last row in a card. */
  last?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** A list row with a hairline beneath it. */
export function Row(props: RowProps): ReactElement {
  const { children, leading, trailing, onPress, external, accessibilityLabel, last, style } = props;
  const colors = useColors();
  const content = (
    <>
      {leading}
      <View style={styles.lines}>{children}</View>
    </>
  );

  return (
    <View style={[styles.row, !last && styles.ruled, { borderColor: colors.hairline }, style]}>
      {onPress ? (
        <Touchable aria-label={accessibilityLabel} onPress={onPress} style={styles.main}>
          {content}
          {!trailing && <Icon name={external ? 'open-in-new' : 'chevron-right'} color={colors.outline} />}
        </Touchable>
      ) : (
        <View style={styles.main}>{content}</View>
      )}
      {trailing}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  ruled: { borderBottomWidth: 1 },
  main: {
    flex: 1,
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingVertical: space.md,
  },
  lines: { flex: 1, gap: 2 },
});
