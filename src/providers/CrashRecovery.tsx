import { type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { useDispatch } from 'react-redux';

import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { Screen } from '../components/Screen';
import { t } from '../utils/app/language';
import { api } from './api/api';
import { ErrorBoundary } from './ErrorBoundary';
import { savedDataDropped } from './store/savedCopy';

interface CrashRecoveryProps {
  /** Told whether this is a fresh start after a crash, which must not reopen the address that crashed. */
  children: (recovering: boolean) => ReactNode;
}

/** Offers a way back from a screen that has crashed. */
export function CrashRecovery({ children }: CrashRecoveryProps): ReactElement {
  const dispatch = useDispatch();
  const [restarts, setRestarts] = useState(0);

  // If a reply was the cause, its saved copy would crash every later start too.
  const restart = (): void => {
    dispatch(savedDataDropped());
    dispatch(api.util.resetApiState());
    setRestarts(restarts + 1);
  };

  const apology = (
    <SafeAreaView style={styles.fill}>
      <Screen>
        <EmptyState icon="alert-circle-outline" title={t('common.crashTitle')} message={t('common.crashBody')}>
          <Button label={t('common.goHome')} onPress={restart} />
        </EmptyState>
      </Screen>
    </SafeAreaView>
  );
  return (
    <ErrorBoundary key={restarts} fallback={apology}>
      {children(restarts > 0)}
    </ErrorBoundary>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
