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
import { t } from '../utils/app/language';

export function EmailPage({ navigation }: PageProps<'Email'>): ReactElement {
  const toast = useToast();
  const { holder } = useSession();
  const member = useProfile().data;
  const finish = ({ email, pendingEmail }: Profile): void => {
    toast(
      pendingEmail
        ? t('emailForm.sent', { email: pendingEmail })
        : email
          ? t('emailForm.unchanged')
          : t('emailForm.removed'),
    );
    if (navigation.isFocused()) navigation.goBack();
  };

  return (
    <FeatureGate feature="emailAlerts">
      <MemberGate>
        {member && (
          <Screen>
            <Holder name={holder} />
            <Text tone="quiet">{t('emailForm.intro')}</Text>
            {member.email && (
              <IconLine icon="email-outline">{t('emailForm.current', { email: member.email })}</IconLine>
            )}
            {member.pendingEmail && (
              <Banner icon="clock-outline" message={t('alerts.pending', { email: member.pendingEmail })} />
            )}
            <EmailForm member={member} onChanged={finish} />
          </Screen>
        )}
      </MemberGate>
    </FeatureGate>
  );
}
