import { memo, type ReactElement } from 'react';

import type { Loan } from '../../../contract/schemas/circulation';
import { TitleRow } from '../../components/account/TitleRow';
import { Badge } from '../../components/Badge';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { Text } from '../../components/Text';
import { useAnnouncement } from '../../components/useAnnouncement';
import { useRenewal } from '../../hooks/account/useRenewal';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import type { Owned } from '../../utils/account/cards';
import { describeDue, describeRenewals, urgencyOf, whyNotRenewable } from '../../utils/account/loans';
import { daysUntil, formatDate } from '../../utils/app/dates';
import { loanStrings as strings } from '../../utils/strings/circulation';
import { errorMessage } from '../../utils/strings/common';

const DUE_TONES = { overdue: 'danger', dueSoon: 'soon', later: 'ink' } as const;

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
  const urgency = urgencyOf(loan, now);
  const dueDate = formatDate(loan.dueDate, now);
  const daysLeft = daysUntil(loan.dueDate, now);
  useAnnouncement(renewed ? (sameDueDate ? strings.renewedAsBefore : strings.renewedUntil)(dueDate) : undefined);

  const status = (
    <>
      {urgency === 'overdue' && <Badge tone="danger" icon="alert-circle-outline" label={strings.overdue(daysLeft)} />}
      {renewed && <Badge tone="good" icon="check" label={strings.renewed} />}
      {sameDueDate && <Text variant="secondary">{strings.sameDueDate}</Text>}
      {mayRenew && renewals && (
        <Text variant="secondary" tone="quiet" aria-live="polite">
          {renewals}
        </Text>
      )}
    </>
  );
  const action = mayRenew && loan.renewable && (
    <Button
      variant="tonal"
      label={strings.renew}
      accessibilityLabel={strings.renewName(loan.title)}
      onPress={renew}
      busy={busy}
      disabled={disabled}
    />
  );
  // A refusal that the refreshed loan now explains by itself is not said twice.
  const failure = error && !loan.renewalBlock && error.kind !== 'unauthorized' && (
    <Banner tone="danger" message={errorMessage(error)} />
  );

  return (
    <TitleRow
      item={loan}
      libraryName={libraryName}
      onOpen={() => navigation.navigate('ItemDetail', { id: loan.itemId })}
      status={status}
      action={action}
      note={failure}
    >
      <Text variant="label" tone={DUE_TONES[urgency]}>
        {describeDue(loan, now)}
      </Text>
    </TitleRow>
  );
});
