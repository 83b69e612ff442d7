import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { Banner } from '../components/Banner';
import { useSession } from '../hooks/account/useSession';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useOffline } from '../hooks/remote/useOffline';
import { signInStrings as strings } from '../utils/strings/signIn';

/** The way back to Sign-in for a member who turned away from it. Offline it would lead nowhere. */
export function SessionEndedNote({ style }: { style?: StyleProp<ViewStyle> }): ReactElement | null {
  const navigation = useAppNavigation();
  const offline = useOffline();
  const { member, signedIn } = useSession();
  if (!member || signedIn || offline) return null;

  const signIn = { label: strings.signIn, onPress: () => navigation.navigate('SignIn') };
  return <Banner icon="lock-outline" message={strings.expired} action={signIn} style={style} />;
}
