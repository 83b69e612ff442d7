import type { ReactElement } from 'react';

import type { Profile } from '../../contract/schemas/members';
import { Holder } from '../components/account/Holder';
import { Banner } from '../components/Banner';
import { IconLine } from '../components/IconLine';
import { Screen } from '../components/Screen';
import { Text } from '../components/Text';
import { EmailForm } from '../containers/alerts/EmailForm';
import { FeatureGate } from '../containers/FeatureGate';
import { MemberGate } from '../containers/MemberGate';
import { useProfile } from '../hooks/account/useAccount';
import { useSession } from '../hooks/account/useSession';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useToast } from '../hooks/app/useToast';
import { alertStrings } from '../utils/strings/alerts';
import { emailFormStrings as strings } from '../utils/strings/emailPages';

export function EmailPage({ navigation }: PageProps<'Email'>): ReactElement {
  const toast = useToast();
  const { holder } = useSession();
  const member = useProfile().data;
  const finish = ({ email, pendingEmail }: Profile): void => {
    toast(pendingEmail ? strings.sent(pendingEmail) : email ? strings.unchanged : strings.removed);
    if (navigation.isFocused()) navigation.goBack();
  };

  return (
    <FeatureGate feature="emailAlerts">
      <MemberGate>
        {member && (
          <Screen>
            <Holder name={holder} />
            <Text tone="quiet">{strings.intro}</Text>
            {member.email && <IconLine icon="email-outline">{strings.current(member.email)}</IconLine>}
            {member.pendingEmail && <Banner icon="clock-outline" message={alertStrings.pending(member.pendingEmail)} />}
            <EmailForm member={member} onChanged={finish} />
          </Screen>
        )}
      </MemberGate>
    </FeatureGate>
  );
}
