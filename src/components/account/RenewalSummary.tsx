import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { rowKey } from '../../utils/account/cards';
import type { RenewalResult } from '../../utils/account/renewals';
import { formatDate } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { Icon } from '../Icon';
import { Text } from '../Text';
import { space, useColors } from '../theme';
import { Holder } from './Holder';

/** What Renew all did: what was renewed and until when, and what was not and why. */
export function RenewalSummary({ results, now }: { results: readonly RenewalResult[]; now: number }): ReactElement {
  return (
    <>
      {results.map((result) => (
        <Line key={rowKey(result.loan)} {...result} now={now} />
      ))}
    </>
  );
}

function Line({ loan, newDueDate, whyNot, now }: RenewalResult & { now: number }): ReactElement {
  const colors = useColors();
  const renewed = newDueDate !== undefined;
  const outcome = newDueDate === loan.dueDate ? 'renewedAsBefore' : 'renewedUntil';
  const tone = renewed ? 'good' : 'soon';
  return (
    <View accessible style={styles.line}>
      <Icon name={renewed ? 'check-circle-outline' : 'minus-circle-outline'} color={colors[tone]} />
      <View style={styles.words}>
        <Text variant="bookTitle">{loan.title}</Text>
        <Holder name={loan.holder} />
        <Text variant="secondary" tone={tone}>
          {renewed ? t(`loans.${outcome}`, { date: formatDate(newDueDate, now) }) : whyNot}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: space.md },
  words: { flex: 1 },
});
