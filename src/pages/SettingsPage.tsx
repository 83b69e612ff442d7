import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '../components/Button';
import { Card } from '../components/Card';
import { EmptyState } from '../components/EmptyState';
import { RemoteStatus } from '../components/RemoteStatus';
import { Row } from '../components/Row';
import { Screen } from '../components/Screen';
import { Section } from '../components/Section';
import { Text } from '../components/Text';
import { space } from '../components/theme';
import { CardChooser } from '../containers/account/CardChooser';
import { HistorySwitch } from '../containers/account/HistorySwitch';
import { AlertSettings } from '../containers/alerts/AlertSettings';
import { LanguagePicker } from '../containers/LanguagePicker';
import { ReminderSettings } from '../containers/ReminderSettings';
import { SessionEndedNote } from '../containers/SessionEndedNote';
import { useProfile, useSignOut } from '../hooks/account/useAccount';
import { useSession } from '../hooks/account/useSession';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useToast } from '../hooks/app/useToast';
import { useLibrariesById } from '../hooks/libraries/useDirectory';
import { useOffers } from '../hooks/libraries/useOffers';
import { addressOf } from '../utils/account/cards';
import { currentLanguage, t } from '../utils/app/language';

export function SettingsPage({ navigation }: PageProps<'Settings'>): ReactElement {
  const toast = useToast();
  const session = useSession();
  const profile = useProfile();
  const libraries = useLibrariesById();
  const signOut = useSignOut();
  const offers = useOffers();
  const member = profile.data;
  const hasMyData = offers('eraseHistory') || offers('changePassword');

  if (!member) {
    return (
      <Screen>
        <EmptyState
          icon="account-outline"
          title={t('settings.guestTitle')}
          message={hasMyData ? t('settings.guestBody') : t('settings.guestBodyPlain')}
        >
          <Button label={t('signIn.signIn')} onPress={() => navigation.navigate('SignIn')} />
        </EmptyState>
        <LanguageRow />
      </Screen>
    );
  }

  const homeLibrary = libraries.get(member.homeLibraryId);
  const leave = (): void => {
    navigation.popTo('Home');
    signOut();
    toast(t('settings.signedOut'));
  };

  return (
    <Screen onRefresh={profile.refresh}>
      <SessionEndedNote />
      <RemoteStatus remote={profile} offlineNote={hasMyData ? t('settings.offline') : undefined} />
      <CardChooser />
      <Card style={styles.member}>
        <Text variant="heading">{member.name}</Text>
        {homeLibrary && (
          <Text variant="secondary" tone="quiet">
            {t('settings.homeLibrary', { name: homeLibrary.name })}
          </Text>
        )}
      </Card>
      <AlertSettings member={member} />
      <ReminderSettings />
      {hasMyData && (
        <Section title={t('settings.myData')}>
          {offers('eraseHistory') && <HistorySwitch keeping={member.keepHistory} />}
          {offers('changePassword') && (
            <Row onPress={() => navigation.navigate('Password', addressOf(session))}>
              <Text>{t('settings.changePassword')}</Text>
              <Text variant="secondary" tone="quiet">
                {t('settings.changePasswordNote')}
              </Text>
            </Row>
          )}
        </Section>
      )}
      <Section title={t('settings.device')}>
        <LanguageRow />
        <Row onPress={() => navigation.navigate('Cards')}>
          <Text>{t('cards.manage')}</Text>
          <Text variant="secondary" tone="quiet">
            {t('cards.manageNote')}
          </Text>
        </Row>
      </Section>
      <View style={styles.signOut}>
        <Button variant="danger" icon="logout" label={t('settings.signOut')} onPress={leave} />
        <Text variant="secondary" tone="quiet" style={styles.signOutNote}>
          {session.holder ? t('cards.signOutNote') : t('settings.signOutNote')}
        </Text>
      </View>
    </Screen>
  );
}

function LanguageRow(): ReactElement {
  return (
    <LanguagePicker>
      {(open) => (
        <Row onPress={open}>
          <Text>{t('language.title')}</Text>
          <Text variant="secondary" tone="quiet">
            {currentLanguage().name}
          </Text>
        </Row>
      )}
    </LanguagePicker>
  );
}

const styles = StyleSheet.create({
  member: { gap: 2 },
  signOut: { gap: space.sm, marginTop: space.sm },
  signOutNote: { textAlign: 'center' },
});
