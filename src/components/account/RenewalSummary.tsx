import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Loan, Renewals } from '../../../contract/schemas/circulation';
import { formatDate } from '../../utils/app/dates';
import { loanStrings as strings } from '../../utils/strings/circulation';
import { Icon } from '../Icon';
import { Text } from '../Text';
import { space, useColors } from '../theme';

interface RenewalSummaryProps {
  asked: readonly Loan[];
  renewals: Renewals;
  now: number;
}

/** What Renew all did: what was renewed and until when, and what was not and why. */
export function RenewalSummary({ asked, renewals, now }: RenewalSummaryProps): ReactElement {
  const titles = new Map(asked.map(({ id, title }) => [id, title]));
  return (
    <>
      {renewals.renewed.map(({ id, title, dueDate }) => (
        <Line key={id} renewed title={title} detail={strings.renewedUntil(formatDate(dueDate, now))} />
      ))}
      {renewals.refused.map(({ id, message }) => (
        <Line key={id} renewed={false} title={titles.get(id)} detail={message} />
      ))}
    </>
  );
}

function Line({ renewed, title, detail }: { renewed: boolean; title?: string; detail: string }): ReactElement {
  const colors = useColors();
  const tone = renewed ? 'good' : 'soon';
  return (
    <View accessible style={styles.line}>
      <Icon name={renewed ? 'check-circle-outline' : 'minus-circle-outline'} color={colors[tone]} />
      <View style={styles.words}>
        <Text variant="bookTitle">{title}</Text>
        <Text variant="secondary" tone={tone}>
          {detail}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: space.md },
  words: { flex: 1 },
});
