import times from 'lodash/times';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import type { SearchRow } from '../../../contract/schemas/catalogue';
import { joinFacts } from '../../utils/app/joinFacts';
import { fullTitle } from '../../utils/item/itemHeading';
import { rowLabels } from '../../utils/search/describeTitle';
import { commonStrings } from '../../utils/strings/common';
import { CoverTile } from '../CoverTile';
import { Text } from '../Text';
import { radius, space, useColors } from '../theme';
import { Touchable } from '../Touchable';

/** On common phones this leaves a cover cut by the edge, which shows that the shelf goes on. */
const COVER_WIDTH = 92;

/** A row of covers that scrolls sideways, from one edge of the screen to the other. */
export function CoverShelf({ rows, onOpen }: { rows: SearchRow[]; onOpen: (id: string) => void }): ReactElement {
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="handled"
      style={styles.shelf}
      contentContainerStyle={styles.covers}
    >
      {rows.map((row) => {
        const labels = joinFacts(...rowLabels(row));
        return (
          <Touchable
            key={row.id}
            aria-label={joinFacts(fullTitle(row), row.authors[0], labels)}
            onPress={() => onOpen(row.id)}
            style={styles.book}
          >
            <CoverTile title={row.title} url={row.coverUrl} width={COVER_WIDTH} />
            {labels !== '' && (
              <Text variant="caption" tone="quiet">
                {labels}
              </Text>
            )}
          </Touchable>
        );
      })}
    </ScrollView>
  );
}

/** As tall as the shelf, so that the tiles beneath stay under the finger when it arrives. */
export function CoverShelfSkeleton(): ReactElement {
  const fill = { backgroundColor: useColors().quietWash };
  return (
    <View
      accessible
      role="progressbar"
      aria-label={commonStrings.loading}
      style={[styles.shelf, styles.covers, styles.skeleton]}
    >
      {times(7, (at) => (
        <View key={at} style={[styles.outline, fill]} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  shelf: { marginHorizontal: -space.gutter },
  covers: { flexDirection: 'row', gap: space.md, paddingHorizontal: space.gutter, paddingVertical: space.xs },
  book: { minWidth: COVER_WIDTH, gap: space.xs },
  skeleton: { overflow: 'hidden' },
  outline: { width: COVER_WIDTH, height: COVER_WIDTH * 1.5, borderRadius: radius.cover },
});
