import { type NavigationAction, usePreventRemove } from '@react-navigation/native';
import { type ReactElement, useState } from 'react';

import { ConfirmDialog } from '../../components/ConfirmDialog';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { t } from '../../utils/app/language';

/** Asks before the screen is left with text that has not been sent. */
export function DiscardGuard({ unsent }: { unsent: boolean }): ReactElement | null {
  const navigation = useAppNavigation();
  const [leaving, setLeaving] = useState<NavigationAction>();
  usePreventRemove(unsent, ({ data }) => setLeaving(data.action));
  if (!leaving) return null;

  return (
    <ConfirmDialog
      title={t('requests.discardTitle')}
      message={t('requests.discardBody')}
      dismissLabel={t('requests.keepEditing')}
      onDismiss={() => setLeaving(undefined)}
      onConfirm={() => {
        setLeaving(undefined);
        navigation.dispatch(leaving);
      }}
    />
  );
}
