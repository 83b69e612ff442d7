import { useIsFocused } from '@react-navigation/native';
import { Fragment, type ReactElement, type ReactNode, useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import { column, space } from '../components/theme';
import { useCards } from '../hooks/account/useCards';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useOffline } from '../hooks/remote/useOffline';
import { SessionEndedNote } from './SessionEndedNote';

interface MemberGateProps {
  children: ReactNode;
  /** For the card, which needs a member but no live session. */
  sessionOptional?: boolean;
}

/**
 * Opens Sign-in above a personal screen. When a session expires the screen stays mounted, so its saved data and typed
 * text are still there afterwards; another member's sign-in starts it afresh.
 */
export function MemberGate({ children, sessionOptional = false }: MemberGateProps): ReactElement | null {
  const navigation = useAppNavigation();
  const focused = useIsFocused();
  const offline = useOffline();
  const cards = useCards();
  const ended = sessionOptional || offline ? [] : cards.filter(({ signedIn }) => !signedIn);
  const guest = cards.length === 0;
  // While any card has a session, the others get only a note.
  const needsSignIn = ended.length === cards.length;

  // Sign-in opens only on arrival. After cancelling it, a guest goes back and a member stays with the saved data.
  const arriving = useRef(true);
  useEffect(() => {
    if (!focused) return;
    if (arriving.current && needsSignIn) navigation.navigate('SignIn');
    else if (guest) navigation.goBack();
    arriving.current = false;
  }, [focused, needsSignIn, guest, navigation]);

  if (guest) return null;
  return (
    <Fragment key={cards[0]?.card}>
      {ended.length > 0 && (
        <View style={[column, styles.note]}>
          <SessionEndedNote />
        </View>
      )}
      {children}
    </Fragment>
  );
}

const styles = StyleSheet.create({ note: { paddingHorizontal: space.gutter } });
