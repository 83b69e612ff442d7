import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { Banner } from '../components/Banner';
import { useCards } from '../hooks/account/useCards';
import { useSession } from '../hooks/account/useSession';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useOffline } from '../hooks/remote/useOffline';
import { addressOf } from '../utils/account/cards';
import { t } from '../utils/app/language';

/** A banner with a Sign in button for a card whose session has ended, this screen's card first. Hidden offline. */
export function SessionEndedNote({ style }: { style?: StyleProp<ViewStyle> }): ReactElement | null {
  const navigation = useAppNavigation();
  const offline = useOffline();
  const own = useSession().card;
  const ended = useCards().filter(({ signedIn }) => !signedIn);
  const next = ended.find(({ card }) => card === own) ?? ended[0];
  if (!next || offline) return null;

  const signIn = {
    label: t('signIn.signIn'),
    accessibilityLabel: t('cards.controlFor', { name: t('signIn.signIn'), holder: next.holder }),
    onPress: () => navigation.navigate('SignIn', addressOf(next)),
  };
  const message = next.holder ? t('cards.ended', { name: next.holder, count: ended.length - 1 }) : t('signIn.expired');
  return <Banner icon="lock-outline" message={message} action={signIn} style={style} />;
}
