import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Text } from '../Text';
import { radius, space, TOUCH_TARGET, useColors } from '../theme';
import { Touchable } from '../Touchable';

interface LinkProps {
  label: string;
  onPress: () => void;
  /** Shows it as a tinted tag, and not as underlined text. */
  tag?: boolean;
}

export function Link({ label, onPress, tag }: LinkProps): ReactElement {
  const colors = useColors();
  return (
    <Touchable role="link" onPress={onPress} style={styles.target}>
      <Text
        variant={tag ? 'secondary' : 'body'}
        tone="accent"
        style={tag ? [styles.tag, { backgroundColor: colors.accentWash }] : styles.underlined}
      >
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  target: {
    minHeight: TOUCH_TARGET,
    minWidth: TOUCH_TARGET,
    maxWidth: '100%',
    alignSelf: 'flex-start',
    justifyContent: 'center',
    paddingVertical: space.xs,
  },
  underlined: { paddingVertical: space.sm, textDecorationLine: 'underline' },
  tag: { paddingHorizontal: space.md, paddingVertical: space.sm, borderRadius: radius.control, overflow: 'hidden' },
});
