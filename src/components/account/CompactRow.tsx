import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { CoverTile } from '../CoverTile';
import { Text } from '../Text';
import { space, TOUCH_TARGET, useColors } from '../theme';
import { Touchable } from '../Touchable';

const COVER_WIDTH = 32;

interface CompactRowProps {
  item: { itemId: string; title: string; coverUrl?: string };
  /** Not offered for a title that the catalogue lacks. */
  onOpen: () => void;
  /** Short facts under the title, which share a line where they fit. */
  children: ReactNode;
  /** Beside the title, or beneath it when the text is large. */
  action?: ReactNode;
  note?: ReactNode;
}

/** A ruled row for a list that may run to dozens of titles. */
export function CompactRow({ item, onOpen, children, action, note }: CompactRowProps): ReactElement {
  const colors = useColors();
  const content = (
    <>
      <CoverTile title={item.title} url={item.coverUrl} width={COVER_WIDTH} />
      <View style={styles.lines}>
        <Text variant="bookTitle" shortenTo={2}>
          {item.title}
        </Text>
        <View style={styles.facts}>{children}</View>
      </View>
    </>
  );
  return (
    <View style={[styles.row, { borderColor: colors.hairline }]}>
      <View style={styles.beside}>
        {item.itemId === '' ? (
          <View accessible style={styles.main}>
            {content}
          </View>
        ) : (
          <Touchable onPress={onOpen} style={styles.main}>
            {content}
          </Touchable>
        )}
        {action}
      </View>
      {note && <View style={styles.note}>{note}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { gap: space.xs, paddingVertical: space.sm, borderBottomWidth: 1 },
  beside: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', justifyContent: 'flex-end', gap: space.xs },
  main: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 200,
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
  },
  note: { gap: space.xs, marginStart: COVER_WIDTH + space.md },
  lines: { flex: 1 },
  facts: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.md },
});
