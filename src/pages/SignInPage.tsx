import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '../components/Button';
import { Screen } from '../components/Screen';
import { Text } from '../components/Text';
import { space } from '../components/theme';
import { SignInForm } from '../containers/account/SignInForm';
import { useSession } from '../hooks/account/useSession';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useOpenLink } from '../hooks/content/useOpenLink';
import { useCity } from '../hooks/libraries/useDirectory';
import { useOffers } from '../hooks/libraries/useOffers';
import { t } from '../utils/app/language';

export function SignInPage({ navigation }: PageProps<'SignIn'>): ReactElement {
  const { member, signedIn } = useSession();
  const [expiredCardNo] = useState(signedIn ? undefined : member?.cardNo);
  const canReset = useOffers()('resetPassword');
  const joinUrl = useCity().data?.joinUrl;
  const openLink = useOpenLink();
  const leave = (): void => {
    if (navigation.isFocused()) navigation.goBack();
  };

  return (
    <Screen>
      <Text tone="quiet">{expiredCardNo ? t('signIn.expiredIntro') : t('signIn.intro')}</Text>
      <SignInForm knownCardNo={expiredCardNo} onSignedIn={leave} />
      <View style={styles.help}>
        <Text variant="secondary" tone="quiet" style={styles.helpText}>
          {canReset ? t('signIn.helpToJoin') : t('signIn.help')}
        </Text>
        {joinUrl && (
          <Button variant="text" icon="open-in-new" label={t('signIn.join')} onPress={() => void openLink(joinUrl)} />
        )}
        <Button variant="text" label={t('signIn.findLibrary')} onPress={() => navigation.navigate('Guide')} />
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  help: { alignItems: 'center', marginTop: space.lg },
  helpText: { textAlign: 'center' },
});
