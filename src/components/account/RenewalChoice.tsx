import partition from 'lodash/partition';
import sortBy from 'lodash/sortBy';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { Loan } from '../../../contract/schemas/circulation';
import { type Owned, rowKey } from '../../utils/account/cards';
import { describeDue, worthRenewing } from '../../utils/account/loans';
import { t } from '../../utils/app/language';
import { ChoiceRow } from '../ChoiceRow';
import { Text } from '../Text';
import { Holder } from './Holder';

interface RenewalChoiceProps {
  loans: readonly Owned<Loan>[];
  ticked: readonly Owned<Loan>[];
  onToggle: (loan: Owned<Loan>) => void;
  now: number;
}

/** The loans that Renew all can renew, each with a box to tick, and then the others with the reason. */
export function RenewalChoice({ loans, ticked, onToggle, now }: RenewalChoiceProps): ReactElement {
  const [renewable, others] = partition(sortBy(loans, 'dueDate'), 'renewable');
  return (
    <>
      <Text variant="secondary" tone="quiet">
        {loans.some((loan) => worthRenewing(loan, now)) ? t('loans.chooseSoonTicked') : t('loans.chooseNoneSoon')}
      </Text>
      <View>
        {renewable.map((loan) => (
          <ChoiceRow
            key={rowKey(loan)}
            label={loan.title}
            checked={ticked.includes(loan)}
            onPress={() => onToggle(loan)}
          >
            <Holder name={loan.holder} />
            <Text variant="secondary" tone="quiet">
              {describeDue(loan, now)}
            </Text>
          </ChoiceRow>
        ))}
      </View>
      {others.length > 0 && (
        <Text variant="label" heading={3}>
          {t('loans.notRenewable')}
        </Text>
      )}
      {others.map(({ card, id, title, holder, renewalBlock }) => (
        <View key={rowKey({ card, id })} accessible>
          <Text>{title}</Text>
          <Holder name={holder} />
          {renewalBlock && (
            <Text variant="secondary" tone="quiet">
              {t(`loans.blocks.${renewalBlock}`)}
            </Text>
          )}
        </View>
      ))}
    </>
  );
}
