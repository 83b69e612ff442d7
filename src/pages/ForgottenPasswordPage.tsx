import { type ReactElement, useState } from 'react';

import { FormResult } from '../components/alerts/FormResult';
import { Banner } from '../components/Banner';
import { Button } from '../components/Button';
import { Screen } from '../components/Screen';
import { ResetRequestForm } from '../containers/alerts/ResetRequestForm';
import { FeatureGate } from '../containers/FeatureGate';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { t } from '../utils/app/language';
import { paramText } from '../utils/app/routes';

export function ForgottenPasswordPage({ navigation, route }: PageProps<'ForgottenPassword'>): ReactElement {
  const [{ cardNo, sent }, setRequest] = useState({ cardNo: paramText(route.params?.cardNo), sent: false });

  return (
    <FeatureGate feature="resetPassword">
      <Screen>
        {sent ? (
          <FormResult icon="email-outline" title={t('forgotten.sentTitle')} body={t('forgotten.sentBody', { cardNo })}>
            <Button label={t('common.done')} onPress={() => navigation.goBack()} />
            <Button
              variant="text"
              label={t('forgotten.askAgain')}
              onPress={() => setRequest({ cardNo, sent: false })}
            />
          </FormResult>
        ) : (
          <ResetRequestForm knownCardNo={cardNo} onSent={(typed) => setRequest({ cardNo: typed, sent: true })} />
        )}
        <Banner
          tone="quiet"
          message={sent ? t('forgotten.nothingCame') : t('forgotten.noEmail')}
          action={{ label: t('signIn.findLibrary'), onPress: () => navigation.navigate('Guide') }}
        />
      </Screen>
    </FeatureGate>
  );
}
