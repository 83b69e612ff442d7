import type { ReactElement } from 'react';

import { LinkEnded } from '../components/alerts/LinkEnded';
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
  const { ending } = link;

  return (
    <FeatureGate feature="resetPassword">
      <Screen>
        {ending ? (
          <LinkEnded ending={ending} purpose="reset">
            {ending === 'done' || ending === 'maybeDone' ? (
              <Button label={t('signIn.signIn')} onPress={() => navigation.popTo('SignIn')} />
            ) : (
              <Button label={t('reset.newLink')} onPress={() => navigation.replace('ForgottenPassword')} />
            )}
          </LinkEnded>
        ) : (
          <ResetForm link={link} />
        )}
      </Screen>
    </FeatureGate>
  );
}
