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
import { urgencyOf, whyNotRenewable } from '../../utils/account/loans';
import { daysUntil, formatDate } from '../../utils/app/dates';
import { loanStrings as strings } from '../../utils/strings/circulation';
import { errorMessage } from '../../utils/strings/common';

const DUE_TONES = { overdue: 'danger', dueSoon: 'soon', later: 'ink' } as const;

interface LoanRowProps {
  loan: Loan;
  libraryName?: string;
  now: number;
  disabled: boolean;
}

export const LoanRow = memo(function LoanRow({ loan, libraryName, now, disabled }: LoanRowProps): ReactElement {
  const navigation = useAppNavigation();
  const { renew, busy, renewed, error } = useRenewal(loan);
  const block = whyNotRenewable(loan, now);
  const urgency = urgencyOf(loan, now);
  const dueDate = formatDate(loan.dueDate, now);
  const daysLeft = daysUntil(loan.dueDate, now);
  useAnnouncement(renewed ? strings.renewedUntil(dueDate) : undefined);

  const status = (
    <>
      {urgency === 'overdue' && <Badge tone="danger" icon="alert-circle-outline" label={strings.overdue(daysLeft)} />}
      {renewed && <Badge tone="good" icon="check" label={strings.renewed} />}
      <Text variant="secondary" tone="quiet" aria-live="polite">
        {block ? strings.blocks[block] : strings.renewalsUsed(loan.renewCount, loan.renewalsAllowed)}
      </Text>
    </>
  );
  const action = !block && (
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
  const failure = error && !block && error.kind !== 'unauthorized' && (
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
        {urgency === 'overdue' ? strings.wasDue(dueDate) : strings.due(dueDate, daysLeft)}
      </Text>
    </TitleRow>
  );
});
