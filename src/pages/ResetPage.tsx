import type { ReactElement } from 'react';

import { LinkResult } from '../components/alerts/LinkResult';
import { Button } from '../components/Button';
import { Screen } from '../components/Screen';
import { ResetForm } from '../containers/alerts/ResetForm';
import { FeatureGate } from '../containers/FeatureGate';
import { useResetLink } from '../hooks/alerts/useEmailLinks';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { t } from '../utils/app/language';
import { paramText } from '../utils/app/routes';

export function ResetPage({ navigation, route }: PageProps<'Reset'>): ReactElement {
  const link = useResetLink(paramText(route.params?.token));
  const { status } = link;

  return (
    <FeatureGate feature="resetPassword">
      <Screen>
        {status ? (
          <LinkResult status={status} purpose="reset">
            {status === 'done' || status === 'maybeDone' ? (
              <Button label={t('signIn.signIn')} onPress={() => navigation.popTo('SignIn')} />
            ) : (
              <Button label={t('reset.newLink')} onPress={() => navigation.replace('ForgottenPassword')} />
            )}
          </LinkResult>
        ) : (
          <ResetForm link={link} />
        )}
      </Screen>
    </FeatureGate>
  );
}
