import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { Banner } from '../components/Banner';
import { useCards } from '../hooks/account/useCards';
import { useSession } from '../hooks/account/useSession';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useOffline } from '../hooks/remote/useOffline';
import { addressOf } from '../utils/account/cards';
import { cardsStrings } from '../utils/strings/cards';
import { signInStrings as strings } from '../utils/strings/signIn';

/** The way back to Sign-in for a card whose session has ended, this screen's own first. Offline it would lead nowhere. */
export function SessionEndedNote({ style }: { style?: StyleProp<ViewStyle> }): ReactElement | null {
  const navigation = useAppNavigation();
  const offline = useOffline();
  const own = useSession().card;
  const ended = useCards().filter(({ signedIn }) => !signedIn);
  const next = ended.find(({ card }) => card === own) ?? ended[0];
  if (!next || offline) return null;

  const signIn = {
    label: strings.signIn,
    accessibilityLabel: cardsStrings.controlFor(strings.signIn, next.holder),
    onPress: () => navigation.navigate('SignIn', addressOf(next)),
  };
  const message = next.holder ? cardsStrings.ended(next.holder, ended.length - 1) : strings.expired;
  return <Banner icon="lock-outline" message={message} action={signIn} style={style} />;
}
