import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { Loan } from '../../../contract/schemas/circulation';
import { whyNotRenewable, worthRenewing } from '../../utils/account/loans';
import { daysUntil, formatDate } from '../../utils/app/dates';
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
  const rows = loans.map((loan) => ({ loan, block: whyNotRenewable(loan, now) }));
  return (
    <>
      <Text variant="secondary" tone="quiet">
        {loans.some((loan) => worthRenewing(loan, now)) ? strings.chooseSoonTicked : strings.chooseNoneSoon}
      </Text>
      <View>
        {rows.map(
          ({ loan, block }) =>
            !block && (
              <ChoiceRow
                key={loan.id}
                label={loan.title}
                checked={ticked.includes(loan)}
                onPress={() => onToggle(loan.id)}
              >
                <Text variant="secondary" tone="quiet">
                  {strings.due(formatDate(loan.dueDate, now), daysUntil(loan.dueDate, now))}
                </Text>
              </ChoiceRow>
            ),
        )}
      </View>
      {rows.some(({ block }) => block) && (
        <Text variant="label" heading={3}>
          {strings.notRenewable}
        </Text>
      )}
      {rows.map(
        ({ loan, block }) =>
          block && (
            <View key={loan.id} accessible>
              <Text>{loan.title}</Text>
              <Text variant="secondary" tone="quiet">
                {strings.blocks[block]}
              </Text>
            </View>
          ),
      )}
    </>
  );
}
