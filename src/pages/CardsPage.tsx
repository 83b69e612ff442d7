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
import { cardsStrings as strings } from '../utils/strings/cards';
import { commonStrings } from '../utils/strings/common';

export function CardsPage(): ReactElement {
  const cards = useCards();
  const toast = useToast();
  const [adding, setAdding] = useState(false);
  const finish = (): void => {
    setAdding(false);
    toast(strings.added);
  };

  // The form takes the list's place, so that the keyboard has room below it.
  return (
    <MemberGate sessionOptional>
      {adding ? (
        <Screen key="form">
          <Text variant="heading" heading={2}>
            {strings.add}
          </Text>
          <Text tone="quiet">{strings.addIntro}</Text>
          <SignInForm adding onSignedIn={finish} />
          <Button variant="text" label={commonStrings.dismiss} onPress={() => setAdding(false)} />
        </Screen>
      ) : (
        <Screen>
          <Text tone="quiet">{strings.intro}</Text>
          <View>
            {cards.map((held, at) => (
              <HeldCardRow key={held.card} held={held} isMain={at === 0} />
            ))}
          </View>
          {cards.length < MAX_CARDS ? (
            <Button label={strings.add} onPress={() => setAdding(true)} />
          ) : (
            <Banner tone="quiet" message={strings.full(MAX_CARDS)} />
          )}
          {cards.length > 1 && (
            <Text variant="secondary" tone="quiet">
              {strings.mainNote}
            </Text>
          )}
        </Screen>
      )}
    </MemberGate>
  );
}
