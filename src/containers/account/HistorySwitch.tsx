import type { ReactElement } from 'react';

import { ConfirmDialog } from '../../components/ConfirmDialog';
import { IconLine } from '../../components/IconLine';
import { SwitchRow } from '../../components/SwitchRow';
import { Text } from '../../components/Text';
import { useBusy } from '../../components/useBusy';
import { useChangeProfile, useSetKeepHistory } from '../../hooks/account/useAccount';
import { useToast } from '../../hooks/app/useToast';
import { useConfirmedWrite } from '../../hooks/remote/useConfirmedWrite';
import { useOffline } from '../../hooks/remote/useOffline';
import { settingsStrings as strings } from '../../utils/strings/account';
import { errorMessage } from '../../utils/strings/common';

/** Switching it off erases the history, so that asks first. */
export function HistorySwitch({ keeping }: { keeping: boolean }): ReactElement {
  const offline = useOffline();
  const toast = useToast();
  const setKeepHistory = useSetKeepHistory();
  const changeProfile = useChangeProfile();
  const erase = useConfirmedWrite({
    write: () => setKeepHistory(false),
    isDone: !keeping,
    onDone: () => toast(strings.erased),
  });
  const [resuming, resume] = useBusy(async () => {
    const outcome = await changeProfile({ keepHistory: true }, (now) => now.keepHistory);
    if (!outcome.ok) toast(errorMessage(outcome.error));
  });

  return (
    <>
      <SwitchRow
        label={strings.keepHistory}
        description={keeping ? strings.keepHistoryOn : strings.keepHistoryOff}
        value={keeping}
        onChange={keeping ? erase.ask : resume}
        disabled={offline || resuming}
      />
      {erase.dialog && (
        <ConfirmDialog
          title={strings.eraseTitle}
          message={strings.eraseBody}
          dismissLabel={strings.eraseDismiss}
          {...erase.dialog}
        >
          {strings.erasedKinds.map((kind) => (
            <IconLine key={kind} icon="close">
              {kind}
            </IconLine>
          ))}
          <Text tone="quiet">{strings.eraseSpares}</Text>
        </ConfirmDialog>
      )}
    </>
  );
}
