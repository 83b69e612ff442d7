import { type ReactElement, useState } from 'react';

import { Ending } from '../components/alerts/Ending';
import { Banner } from '../components/Banner';
import { Button } from '../components/Button';
import { Screen } from '../components/Screen';
import { ResetRequestForm } from '../containers/alerts/ResetRequestForm';
import { FeatureGate } from '../containers/FeatureGate';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { paramText } from '../utils/app/routes';
import { commonStrings } from '../utils/strings/common';
import { forgottenStrings as strings } from '../utils/strings/emailPages';
import { signInStrings } from '../utils/strings/signIn';

export function ForgottenPasswordPage({ navigation, route }: PageProps<'ForgottenPassword'>): ReactElement {
  const [{ cardNo, sent }, setRequest] = useState({ cardNo: paramText(route.params?.cardNo), sent: false });

  return (
    <FeatureGate feature="resetPassword">
      <Screen>
        {sent ? (
          <Ending icon="email-outline" title={strings.sentTitle} body={strings.sentBody(cardNo)}>
            <Button label={commonStrings.done} onPress={() => navigation.goBack()} />
            <Button variant="text" label={strings.askAgain} onPress={() => setRequest({ cardNo, sent: false })} />
          </Ending>
        ) : (
          <ResetRequestForm knownCardNo={cardNo} onSent={(typed) => setRequest({ cardNo: typed, sent: true })} />
        )}
        <Banner
          tone="quiet"
          message={sent ? strings.nothingCame : strings.noEmail}
          action={{ label: signInStrings.findLibrary, onPress: () => navigation.navigate('Guide') }}
        />
      </Screen>
    </FeatureGate>
  );
}
