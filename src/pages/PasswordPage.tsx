import type { ReactElement } from 'react';

import { Holder } from '../components/account/Holder';
import { Screen } from '../components/Screen';
import { Text } from '../components/Text';
import { PasswordForm } from '../containers/account/PasswordForm';
import { FeatureGate } from '../containers/FeatureGate';
import { MemberGate } from '../containers/MemberGate';
import { useSession } from '../hooks/account/useSession';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useToast } from '../hooks/app/useToast';
import { t } from '../utils/app/language';

export function PasswordPage({ navigation }: PageProps<'Password'>): ReactElement {
  const toast = useToast();
  const { holder } = useSession();
  const finish = (): void => {
    toast(t('password.changed'));
    if (navigation.isFocused()) navigation.goBack();
  };

  return (
    <FeatureGate feature="changePassword">
      <MemberGate>
        <Screen>
          <Holder name={holder} />
          <Text tone="quiet">{t('password.intro')}</Text>
          <PasswordForm onChanged={finish} />
        </Screen>
      </MemberGate>
    </FeatureGate>
  );
}
