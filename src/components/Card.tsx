import type { ReactElement } from 'react';
import { StyleSheet, type ViewProps } from 'react-native';
import { Card as PaperCard } from 'react-native-paper';

import { radius, space, useColors } from './theme';

/** For the one thing on a screen that stands out. `style` lays out its content. */
export function Card({ style, children, ...props }: ViewProps): ReactElement {
  const { hairline } = useColors();
  return (
    <PaperCard {...props} mode="outlined" style={[styles.card, { borderColor: hairline }]}>
      <PaperCard.Content style={[styles.content, style]}>{children}</PaperCard.Content>
    </PaperCard>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: radius.card },
  content: { gap: space.md },
});
