import { type ReactElement, useState } from 'react';
import { View } from 'react-native';

import { MAX_CARDS } from '../../contract/rules/limits';
import { Banner } from '../components/Banner';
import { Button } from '../components/Button';
import { Screen } from '../components/Screen';
import { Text } from '../components/Text';
import { HeldCardRow } from '../containers/account/HeldCardRow';
import { SignInForm } from '../containers/account/SignInForm';
import { MemberGate } from '../containers/MemberGate';
import { useCards } from '../hooks/account/useCards';
import { useToast } from '../hooks/app/useToast';
import { t } from '../utils/app/language';

export function CardsPage(): ReactElement {
  const cards = useCards();
  const toast = useToast();
  const [adding, setAdding] = useState(false);
  const finish = (): void => {
    setAdding(false);
    toast(t('cards.added'));
  };

  // The form takes the list's place, so that the keyboard has room below it.
  return (
    <MemberGate sessionOptional>
      {adding ? (
        <Screen key="form">
          <Text variant="heading" heading={2}>
            {t('cards.add')}
          </Text>
          <Text tone="quiet">{t('cards.addIntro')}</Text>
          <SignInForm adding onSignedIn={finish} />
          <Button variant="text" label={t('common.dismiss')} onPress={() => setAdding(false)} />
        </Screen>
      ) : (
        <Screen>
          <Text tone="quiet">{t('cards.intro')}</Text>
          <View>
            {cards.map((held, at) => (
              <HeldCardRow key={held.card} held={held} isMain={at === 0} />
            ))}
          </View>
          {cards.length < MAX_CARDS ? (
            <Button label={t('cards.add')} onPress={() => setAdding(true)} />
          ) : (
            <Banner tone="quiet" message={t('cards.full', { count: MAX_CARDS })} />
          )}
          {cards.length > 1 && (
            <Text variant="secondary" tone="quiet">
              {t('cards.mainNote')}
            </Text>
          )}
        </Screen>
      )}
    </MemberGate>
  );
}
