import type { ReactElement } from 'react';

import { RenewalChoice } from '../../components/account/RenewalChoice';
import { RenewalSummary } from '../../components/account/RenewalSummary';
import { Button } from '../../components/Button';
import { Dialog } from '../../components/Dialog';
import { Text } from '../../components/Text';
import type { RenewAllDialogState } from '../../hooks/account/useRenewAll';
import { loanStrings as strings } from '../../utils/strings/circulation';
import { commonStrings, errorMessage } from '../../utils/strings/common';

/** Renew all: the loans to tick, then the summary, or a way to send the very same request again. */
export function RenewAllDialog(props: RenewAllDialogState & { now: number }): ReactElement {
  const { loans, ticked, results, error, busy, toggle, confirm, dismiss, now } = props;

  // Every step is the same `Dialog` in the same place: iOS cannot open one modal while it closes another.
  if (results) {
    return (
      <Dialog
        title={strings.renewAllTitle(results.filter(({ newDueDate }) => newDueDate).length, ticked.length)}
        onDismiss={dismiss}
        actions={<Button label={commonStrings.done} onPress={dismiss} />}
      >
        <RenewalSummary results={results} now={now} />
      </Dialog>
    );
  }
  if (error) {
    return (
      <Dialog
        title={strings.renewAllFailed}
        onDismiss={dismiss}
        actions={
          <>
            <Button variant="text" label={commonStrings.close} onPress={dismiss} disabled={busy} />
            <Button label={commonStrings.retry} onPress={confirm} busy={busy} />
          </>
        }
      >
        <Text>{errorMessage(error)}</Text>
        <Text tone="quiet">{strings.renewAllSafe}</Text>
      </Dialog>
    );
  }
  return (
    <Dialog
      title={strings.chooseTitle}
      onDismiss={dismiss}
      actions={
        <>
          <Button variant="text" label={commonStrings.dismiss} onPress={dismiss} disabled={busy} />
          <Button
            label={strings.confirmRenewal(ticked.length)}
            onPress={confirm}
            busy={busy}
            disabled={ticked.length === 0}
          />
        </>
      }
    >
      <RenewalChoice loans={loans} ticked={ticked} onToggle={toggle} now={now} />
    </Dialog>
  );
}
