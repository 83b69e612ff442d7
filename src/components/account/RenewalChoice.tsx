import partition from 'lodash/partition';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { Loan } from '../../../contract/schemas/circulation';
import { describeDue, worthRenewing } from '../../utils/account/loans';
import { loanStrings as strings } from '../../utils/strings/circulation';
import { ChoiceRow } from '../ChoiceRow';
import { Text } from '../Text';

interface RenewalChoiceProps {
  loans: readonly Loan[];
  ticked: readonly Loan[];
  onToggle: (id: string) => void;
  now: number;
}

/** The loans that Renew all can renew, each with a box to tick, and then the others with the reason. */
export function RenewalChoice({ loans, ticked, onToggle, now }: RenewalChoiceProps): ReactElement {
  const [renewable, others] = partition(loans, 'renewable');
  return (
    <>
      <Text variant="secondary" tone="quiet">
        {loans.some((loan) => worthRenewing(loan, now)) ? strings.chooseSoonTicked : strings.chooseNoneSoon}
      </Text>
      <View>
        {renewable.map((loan) => (
          <ChoiceRow key={loan.id} label={loan.title} checked={ticked.includes(loan)} onPress={() => onToggle(loan.id)}>
            <Text variant="secondary" tone="quiet">
              {describeDue(loan, now)}
            </Text>
          </ChoiceRow>
        ))}
      </View>
      {others.length > 0 && (
        <Text variant="label" heading={3}>
          {strings.notRenewable}
        </Text>
      )}
      {others.map(({ id, title, renewalBlock }) => (
        <View key={id} accessible>
          <Text>{title}</Text>
          {renewalBlock && (
            <Text variant="secondary" tone="quiet">
              {strings.blocks[renewalBlock]}
            </Text>
          )}
        </View>
      ))}
    </>
  );
}
