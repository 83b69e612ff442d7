import times from 'lodash/times';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';

import type { SearchRow } from '../../../contract/schemas/catalogue';
import { joinFacts } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';
import { fullTitle } from '../../utils/item/itemHeading';
import { rowLabels } from '../../utils/search/describeTitle';
import { CoverTile } from '../CoverTile';
import { Text } from '../Text';
import { column, radius, space, useColors } from '../theme';
import { Touchable } from '../Touchable';

const USUAL_WIDTH = 92;
const GAP = space.md;
const SHARE_OF_LAST = 0.65;

/** Near the usual width, and such that the edge cuts a cover, which shows that the shelf goes on. */
function useCoverWidth(): number {
  const room = Math.min(useWindowDimensions().width, column.maxWidth) - space.gutter;
  const whole = Math.round(room / (USUAL_WIDTH + GAP) - SHARE_OF_LAST);
  return Math.floor((room - whole * GAP) / (whole + SHARE_OF_LAST));
}

/** A row of covers that scrolls sideways, from one edge of the screen to the other. */
export function CoverShelf({ rows, onOpen }: { rows: SearchRow[]; onOpen: (id: string) => void }): ReactElement {
  const width = useCoverWidth();
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="handled"
      style={styles.shelf}
      contentContainerStyle={styles.covers}
    >
      {rows.map((row) => {
        const labels = rowLabels(row);
        return (
          <Touchable
            key={row.id}
            aria-label={joinFacts(fullTitle(row), row.authors[0], ...labels)}
            onPress={() => onOpen(row.id)}
            style={styles.book}
          >
            <CoverTile title={row.title} url={row.coverUrl} width={width} />
            {labels.length > 0 && (
              <Text variant="caption" tone="quiet">
                {labels.join('\n')}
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
  const width = useCoverWidth();
  const outline = { width, height: width * 1.5, borderRadius: radius.cover, backgroundColor: useColors().quietWash };
  return (
    <View
      accessible
      role="progressbar"
      aria-label={t('common.loading')}
      style={[styles.shelf, styles.covers, styles.skeleton]}
    >
      {times(7, (at) => (
        <View key={at} style={outline} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  shelf: { marginHorizontal: -space.gutter },
  covers: { flexDirection: 'row', gap: GAP, paddingHorizontal: space.gutter, paddingVertical: space.xs },
  book: { gap: space.xs },
  skeleton: { overflow: 'hidden' },
});
