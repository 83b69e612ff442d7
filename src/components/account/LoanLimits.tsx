import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { LoanCount } from '../../utils/account/loans';
import { t } from '../../utils/app/language';
import { Text } from '../Text';
import { space, useColors } from '../theme';
import { Holder } from './Holder';

/** Each lending library's loans against its limit. Only the `total` of the limits is enforced, so one may be passed. */
export function LoanLimits({ counts, total }: { counts: LoanCount[]; total: number }): ReactElement {
  const colors = useColors();
  return (
    <View style={styles.limits}>
      {counts.map(({ holder, library, count }, at) => (
        <View key={`${holder}/${library.id}`} accessible style={styles.limit}>
          {holder !== counts[at - 1]?.holder && <Holder name={holder} />}
          <View style={styles.words}>
            <Text variant="secondary" style={styles.name}>
              {library.name}
            </Text>
            <Text variant="secondary" tone="quiet">
              {t(count <= library.loanLimit ? 'loans.withinLimit' : 'loans.overLimit', {
                count,
                limit: library.loanLimit,
              })}
            </Text>
          </View>
          <View style={[styles.track, { backgroundColor: colors.quietWash }]}>
            <View style={{ flex: count, backgroundColor: colors.accent }} />
            <View style={{ flex: Math.max(0, library.loanLimit - count) }} />
          </View>
        </View>
      ))}
      <Text variant="secondary" tone="quiet">
        {t(counts[0]?.holder ? 'loans.sharedLimitEach' : 'loans.sharedLimit', { count: total })}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  limits: { gap: space.md },
  limit: { gap: space.xs },
  words: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: space.sm },
  name: { flexShrink: 1 },
  track: { height: 4, flexDirection: 'row', borderRadius: 2, overflow: 'hidden' },
});
