import { useIsFocused } from '@react-navigation/native';
import { type ReactElement, useEffect, useEffectEvent, useRef } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';

import { Button } from '../../components/Button';
import { useBusy } from '../../components/useBusy';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useToast } from '../../hooks/app/useToast';
import { useForLater } from '../../hooks/forLater/useForLater';
import { useForLaterActions } from '../../hooks/forLater/useForLaterActions';
import { t } from '../../utils/app/language';

/** Going from title to title does not fetch the list each time. */
const REUSE_SECONDS = 60;

interface ForLaterButtonProps {
  item: { id: string };
  style?: StyleProp<ViewStyle>;
}

/** Saves a title, or removes it. A guest's tap opens Sign-in, and takes effect if they sign in there. */
export function ForLaterButton({ item: { id }, style }: ForLaterButtonProps): ReactElement {
  const navigation = useAppNavigation();
  const toast = useToast();
  const { member } = useSession();
  const list = useForLater(REUSE_SECONDS);
  const actions = useForLaterActions();
  const isSaved = list.data?.items.some((row) => row.id === id) ?? false;

  const [saving, save] = useBusy(async () => {
    if (await actions.save(id)) toast(t('forLater.added'), { label: t('forLater.view'), onPress: openList });
  });
  const [removing, remove] = useBusy(() => actions.remove({ id }));
  function openList(): void {
    navigation.navigate('ForLater', undefined, { pop: true });
  }

  const awaitsSignIn = useRef(false);
  const isGuest = member === undefined;
  const onSignedIn = useEffectEvent(() => {
    if (awaitsSignIn.current) save();
    awaitsSignIn.current = false;
  });
  useEffect(() => {
    if (!isGuest) onSignedIn();
  }, [isGuest]);
  // A successful sign-in saves before this screen is focused again, so a save still pending here was cancelled.
  const focused = useIsFocused();
  useEffect(() => {
    if (focused) awaitsSignIn.current = false;
  }, [focused]);
  function signIn(): void {
    awaitsSignIn.current = true;
    navigation.navigate('SignIn');
  }

  const shared = { busy: saving || removing, disabled: list.offline, style };
  return isSaved ? (
    <Button
      {...shared}
      variant="tonal"
      icon="bookmark-check"
      label={t('forLater.saved')}
      accessibilityLabel={t('forLater.savedRemove')}
      onPress={remove}
    />
  ) : (
    <Button
      {...shared}
      variant="outlined"
      icon="bookmark-outline"
      label={t('forLater.save')}
      onPress={isGuest ? signIn : save}
    />
  );
}
