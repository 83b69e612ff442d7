import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Text } from '../Text';
import { space, TOUCH_TARGET } from '../theme';
import { Touchable } from '../Touchable';

interface LibraryLineProps {
  name: string;
  hours: string;
  onPress: () => void;
}

/** A library and its hours, beneath a heading. It leads to the library's page. */
export function LibraryLine({ name, hours, onPress }: LibraryLineProps): ReactElement {
  return (
    <Touchable role="link" onPress={onPress} style={styles.line}>
      <Text variant="label" tone="accent">
        {name}
      </Text>
      <Text variant="secondary" tone="quiet">
        {hours}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  line: { minHeight: TOUCH_TARGET, maxWidth: '100%', alignSelf: 'flex-start', marginTop: -space.sm },
});
