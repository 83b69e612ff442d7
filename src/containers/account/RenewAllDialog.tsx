import type { ReactElement } from 'react';

import { RenewalChoice } from '../../components/account/RenewalChoice';
import { RenewalSummary } from '../../components/account/RenewalSummary';
import { Button } from '../../components/Button';
import { Dialog } from '../../components/Dialog';
import { Text } from '../../components/Text';
import type { RenewAllDialogState } from '../../hooks/account/useRenewAll';
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';

/** Renew all: the loans to tick, then the summary, or a way to send the very same request again. */
export function RenewAllDialog(props: RenewAllDialogState & { now: number }): ReactElement {
  const { loans, ticked, results, error, busy, toggle, confirm, dismiss, now } = props;

  // Every step is the same `Dialog` in the same place: iOS cannot open one modal while it closes another.
  if (results) {
    return (
      <Dialog
        title={t('loans.renewAllTitle', {
          count: results.filter(({ newDueDate }) => newDueDate).length,
          asked: ticked.length,
        })}
        onDismiss={dismiss}
        actions={<Button label={t('common.done')} onPress={dismiss} />}
      >
        <RenewalSummary results={results} now={now} />
      </Dialog>
    );
  }
  if (error) {
    return (
      <Dialog
        title={t('loans.renewAllFailed')}
        onDismiss={dismiss}
        actions={
          <>
            <Button variant="text" label={t('common.close')} onPress={dismiss} disabled={busy} />
            <Button label={t('common.retry')} onPress={confirm} busy={busy} />
          </>
        }
      >
        <Text>{errorMessage(error)}</Text>
        <Text tone="quiet">{t('loans.renewAllSafe')}</Text>
      </Dialog>
    );
  }
  return (
    <Dialog
      title={t('loans.chooseTitle')}
      onDismiss={dismiss}
      actions={
        <>
          <Button variant="text" label={t('common.dismiss')} onPress={dismiss} disabled={busy} />
          <Button
            label={t('loans.confirmRenewal', { count: ticked.length })}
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
