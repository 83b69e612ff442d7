import type { ReactElement } from 'react';

import { RenewalSummary } from '../../components/account/RenewalSummary';
import { Button } from '../../components/Button';
import { Dialog } from '../../components/Dialog';
import { Text } from '../../components/Text';
import type { RenewAll } from '../../hooks/account/useRenewAll';
import { loanStrings as strings } from '../../utils/strings/circulation';
import { commonStrings, errorMessage } from '../../utils/strings/common';

/** How Renew all ended: its summary, or a way to send the very same request again. */
export function RenewAllDialog({
  result,
  renewAll,
  busy,
  dismiss,
  now,
}: RenewAll & { now: number }): ReactElement | null {
  if (!result) return null;
  const { asked, outcome } = result;

  // Both ends are the same `Dialog` in the same place: iOS cannot open one modal while it closes another.
  if (outcome.ok) {
    return (
      <Dialog
        title={strings.renewAllTitle(outcome.data.renewed.length, asked.length)}
        onDismiss={dismiss}
        actions={<Button label={commonStrings.done} onPress={dismiss} />}
      >
        <RenewalSummary asked={asked} renewals={outcome.data} now={now} />
      </Dialog>
    );
  }
  return (
    <Dialog
      title={strings.renewAllFailed}
      onDismiss={dismiss}
      actions={
        <>
          <Button variant="text" label={strings.close} onPress={dismiss} />
          <Button label={commonStrings.retry} onPress={() => void renewAll(asked)} busy={busy} />
        </>
      }
    >
      <Text>{errorMessage(outcome.error)}</Text>
      <Text tone="quiet">{strings.renewAllSafe}</Text>
    </Dialog>
  );
}
