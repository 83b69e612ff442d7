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
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';

const ERASED_KINDS = ['loans', 'reservations', 'requests', 'messages'] as const;

/** Switching it off erases the history, so that asks first. */
export function HistorySwitch({ keeping }: { keeping: boolean }): ReactElement {
  const offline = useOffline();
  const toast = useToast();
  const setKeepHistory = useSetKeepHistory();
  const changeProfile = useChangeProfile();
  const erase = useConfirmedWrite({
    write: () => setKeepHistory(false),
    isDone: !keeping,
    onDone: () => toast(t('settings.erased')),
  });
  const [resuming, resume] = useBusy(async () => {
    const outcome = await changeProfile({ keepHistory: true }, (profile) => profile.keepHistory);
    if (!outcome.ok) toast(errorMessage(outcome.error));
  });

  return (
    <>
      <SwitchRow
        label={t('settings.keepHistory')}
        description={keeping ? t('settings.keepHistoryOn') : t('settings.keepHistoryOff')}
        value={keeping}
        onChange={keeping ? erase.ask : resume}
        disabled={offline || resuming}
      />
      {erase.dialog && (
        <ConfirmDialog
          title={t('settings.eraseTitle')}
          message={t('settings.eraseBody')}
          dismissLabel={t('settings.eraseDismiss')}
          {...erase.dialog}
        >
          {ERASED_KINDS.map((kind) => (
            <IconLine key={kind} icon="close">
              {t(`settings.erasedKinds.${kind}`)}
            </IconLine>
          ))}
          <Text tone="quiet">{t('settings.eraseSpares')}</Text>
        </ConfirmDialog>
      )}
    </>
  );
}
