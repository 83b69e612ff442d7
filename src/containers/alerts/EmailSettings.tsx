import type { ReactElement } from 'react';

import type { Profile } from '../../../contract/schemas/members';
import { Row } from '../../components/Row';
import { SwitchRow } from '../../components/SwitchRow';
import { Text } from '../../components/Text';
import { useBusy } from '../../components/useBusy';
import { useChangeProfile } from '../../hooks/account/useAccount';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useToast } from '../../hooks/app/useToast';
import { useOffline } from '../../hooks/remote/useOffline';
import { addressOf } from '../../utils/account/cards';
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';

export function EmailSettings({ member }: { member: Profile }): ReactElement {
  const { email, pendingEmail, emailAlerts = false } = member;
  const navigation = useAppNavigation();
  const toast = useToast();
  const offline = useOffline();
  const session = useSession();
  const changeProfile = useChangeProfile();
  const [turning, turn] = useBusy(async () => {
    const outcome = await changeProfile(
      { emailAlerts: !emailAlerts },
      (profile) => profile.emailAlerts !== emailAlerts,
    );
    if (!outcome.ok) toast(errorMessage(outcome.error));
  });

  const hasNone = !email && !pendingEmail;
  return (
    <>
      <Row onPress={() => navigation.navigate('Email', addressOf(session))}>
        <Text>{hasNone ? t('alerts.addEmail') : t('alerts.email')}</Text>
        {(hasNone || email) && (
          <Text variant="secondary" tone="quiet">
            {email ?? t('alerts.addEmailNote')}
          </Text>
        )}
        {pendingEmail && (
          <Text variant="secondary" tone="soon">
            {t('alerts.pending', { email: pendingEmail })}
          </Text>
        )}
      </Row>
      {email && (
        <SwitchRow
          label={t('alerts.emailSwitch')}
          description={t('alerts.emailSwitchDescription')}
          value={emailAlerts}
          onChange={turn}
          disabled={offline || turning}
        />
      )}
    </>
  );
}
