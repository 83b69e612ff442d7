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
  const before = new Map(asked.map((loan) => [loan.id, loan]));
  const describe = ({ id, dueDate }: Loan): string =>
    (dueDate === before.get(id)?.dueDate ? strings.renewedAsBefore : strings.renewedUntil)(formatDate(dueDate, now));
  return (
    <>
      {renewals.renewed.map((loan) => (
        <Line key={loan.id} renewed title={loan.title} detail={describe(loan)} />
      ))}
      {renewals.refused.map(({ id, message }) => (
        <Line key={id} renewed={false} title={before.get(id)?.title} detail={message} />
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
