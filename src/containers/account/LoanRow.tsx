import { memo, type ReactElement } from 'react';

import type { Loan } from '../../../contract/schemas/circulation';
import { CompactRow } from '../../components/account/CompactRow';
import { Holder } from '../../components/account/Holder';
import { Badge } from '../../components/Badge';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { Inline } from '../../components/Inline';
import { Text } from '../../components/Text';
import { useAnnouncement } from '../../components/useAnnouncement';
import { useRenewal } from '../../hooks/account/useRenewal';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import type { Owned } from '../../utils/account/cards';
import { describeRenewals, urgencyOf, whyNotRenewable } from '../../utils/account/loans';
import { formatDate } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';

interface LoanRowProps {
  loan: Owned<Loan>;
  libraryName?: string;
  now: number;
  /** Whether this member can renew here at all. */
  mayRenew: boolean;
  disabled: boolean;
}

export const LoanRow = memo(function LoanRow(props: LoanRowProps): ReactElement {
  const { loan, libraryName, now, mayRenew, disabled } = props;
  const navigation = useAppNavigation();
  const { renew, busy, renewed, sameDueDate, error } = useRenewal(loan);
  const renewals = loan.renewable ? describeRenewals(loan) : whyNotRenewable(loan);
  const dueDate = formatDate(loan.dueDate, now);
  useAnnouncement(
    renewed ? t(sameDueDate ? 'loans.renewedAsBefore' : 'loans.renewedUntil', { date: dueDate }) : undefined,
  );

  const action = mayRenew && loan.renewable && (
    <Button
      variant="text"
      label={t('loans.renew')}
      accessibilityLabel={t('cards.controlFor', {
        name: t('loans.renewName', { title: loan.title }),
        holder: loan.holder,
      })}
      onPress={renew}
      busy={busy}
      disabled={disabled}
    />
  );
  // A refusal that the refreshed loan now explains by itself is not said twice.
  const failure = error && !loan.renewalBlock && error.kind !== 'unauthorized' && (
    <Banner tone="danger" message={errorMessage(error)} />
  );
  const outcome = renewed && (
    <Inline>
      <Badge tone="good" icon="check" label={t('loans.renewed')} />
      {sameDueDate && <Text variant="secondary">{t('loans.sameDueDate')}</Text>}
    </Inline>
  );

  return (
    <CompactRow
      item={loan}
      onOpen={() => navigation.navigate('ItemDetail', { id: loan.itemId })}
      action={action}
      note={
        (outcome || failure) && (
          <>
            {outcome}
            {failure}
          </>
        )
      }
    >
      <Holder name={loan.holder} />
      {libraryName && (
        <Text variant="secondary" tone="quiet">
          {libraryName}
        </Text>
      )}
      {/* In a long group the heading is far away, and a screen reader may come straight to the row. */}
      <Text variant="secondary" tone={urgencyOf(loan, now) === 'overdue' ? 'danger' : 'quiet'}>
        {t('loans.dueOn', { date: dueDate })}
      </Text>
      {mayRenew && renewals && (
        <Text variant="secondary" tone={loan.renewable ? 'quiet' : 'ink'} aria-live="polite">
          {renewals}
        </Text>
      )}
    </CompactRow>
  );
});
