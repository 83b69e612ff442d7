import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '../Text';
import { column, fixedColors, space, useColors } from '../theme';

interface HomeBandProps {
  title: string;
  greeting: string;
  /** Buttons in the top corner. */
  actions: ReactNode;
  children: ReactNode;
}

/** The coloured header at the top of Home. */
export function HomeBand({ title, greeting, actions, children }: HomeBandProps): ReactElement {
  const colors = useColors();
  return (
    <View style={[styles.band, { backgroundColor: colors.band }]}>
      <View style={[column, styles.content]}>
        <View style={styles.head}>
          <View style={styles.top}>
            <Text variant="secondary" style={styles.greeting}>
              {greeting}
            </Text>
            {actions}
          </View>
          <Text variant="display" tone="onBand" heading={1} maxFontSizeMultiplier={1.5}>
            {title}
          </Text>
        </View>
        {children}
      </View>
      <View style={styles.giltRule} />
    </View>
  );
}

const styles = StyleSheet.create({
  band: { paddingBottom: space.xs + 2 },
  content: { paddingHorizontal: space.gutter, paddingTop: space.xs },
  head: { marginBottom: space.md },
  top: { flexDirection: 'row', alignItems: 'center', marginEnd: -space.md, marginBottom: -space.sm },
  greeting: { flex: 1, color: fixedColors.gilt, paddingVertical: space.sm },
  giltRule: { height: 1, backgroundColor: fixedColors.gilt, opacity: 0.6 },
});
