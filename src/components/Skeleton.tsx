import times from 'lodash/times';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { t } from '../utils/app/language';
import { Row } from './Row';
import { radius, space, useColors } from './theme';

export interface SkeletonProps {
  rows?: number;
  covers?: boolean;
}

/** Placeholder rows for a list that is loading. */
export function Skeleton({ rows = 5, covers }: SkeletonProps): ReactElement {
  const fill = { backgroundColor: useColors().quietWash };
  return (
    <View accessible role="progressbar" aria-label={t('common.loading')}>
      {times(rows, (at) => (
        <Row key={at} leading={covers && <View style={[styles.cover, fill]} />}>
          <View style={[styles.line, fill, { width: at % 2 === 0 ? '75%' : '60%' }]} />
          <View style={[styles.line, styles.short, fill]} />
        </Row>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  cover: { width: 56, height: 84, borderRadius: radius.cover },
  line: { height: 16, marginVertical: space.xs, borderRadius: radius.cover },
  short: { width: '40%', height: 12 },
});
