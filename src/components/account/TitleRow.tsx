import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { CoverTile } from '../CoverTile';
import { Text } from '../Text';
import { space, TOUCH_TARGET, useColors } from '../theme';
import { Touchable } from '../Touchable';
import { Holder } from './Holder';

interface TitleRowProps {
  item: { itemId: string; title: string; coverUrl?: string; holder?: string };
  libraryName?: string;
  /** Not offered for a title that the catalogue lacks. */
  onOpen: () => void;
  /** Further lines under the title. */
  children: ReactNode;
  /** The last line: a status, and the row's button. They wrap when they do not fit side by side. */
  status?: ReactNode;
  action?: ReactNode;
  /** Beneath everything, such as why the button failed. */
  note?: ReactNode;
}

/** A ruled row for a loan or a reservation. */
export function TitleRow({ item, libraryName, onOpen, children, status, action, note }: TitleRowProps): ReactElement {
  const colors = useColors();
  const lines = (
    <>
      <Text variant="bookTitle" shortenTo={3}>
        {item.title}
      </Text>
      <Holder name={item.holder} />
      {libraryName && (
        <Text variant="secondary" tone="quiet">
          {libraryName}
        </Text>
      )}
      {children}
    </>
  );
  return (
    <View style={[styles.row, { borderColor: colors.hairline }]}>
      <CoverTile title={item.title} url={item.coverUrl} />
      <View style={styles.body}>
        {item.itemId === '' ? (
          <View accessible style={styles.lines}>
            {lines}
          </View>
        ) : (
          <Touchable onPress={onOpen} style={[styles.lines, styles.link]}>
            {lines}
          </Touchable>
        )}
        {(status || action) && (
          <View style={styles.foot}>
            <View style={styles.status}>{status}</View>
            {action}
          </View>
        )}
        {note}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: space.lg, paddingVertical: space.lg, borderBottomWidth: 1 },
  body: { flex: 1, gap: space.xs },
  lines: { gap: 2 },
  link: { minHeight: TOUCH_TARGET },
  foot: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.sm },
  status: { flexGrow: 1, flexShrink: 1, flexBasis: 110, gap: space.xs },
});
