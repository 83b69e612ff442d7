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
import { alertStrings as strings } from '../../utils/strings/alerts';
import { errorMessage } from '../../utils/strings/common';

export function EmailSettings({ member }: { member: Profile }): ReactElement {
  const { email, pendingEmail, emailAlerts = false } = member;
  const navigation = useAppNavigation();
  const toast = useToast();
  const offline = useOffline();
  const session = useSession();
  const changeProfile = useChangeProfile();
  const [turning, turn] = useBusy(async () => {
    const outcome = await changeProfile({ emailAlerts: !emailAlerts }, (now) => now.emailAlerts !== emailAlerts);
    if (!outcome.ok) toast(errorMessage(outcome.error));
  });

  const hasNone = !email && !pendingEmail;
  return (
    <>
      <Row onPress={() => navigation.navigate('Email', addressOf(session))}>
        <Text>{hasNone ? strings.addEmail : strings.email}</Text>
        {(hasNone || email) && (
          <Text variant="secondary" tone="quiet">
            {email ?? strings.addEmailNote}
          </Text>
        )}
        {pendingEmail && (
          <Text variant="secondary" tone="soon">
            {strings.pending(pendingEmail)}
          </Text>
        )}
      </Row>
      {email && (
        <SwitchRow
          label={strings.emailSwitch}
          description={strings.emailSwitchDescription}
          value={emailAlerts}
          onChange={turn}
          disabled={offline || turning}
        />
      )}
    </>
  );
}
