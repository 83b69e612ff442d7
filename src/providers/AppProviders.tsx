import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';

import { DoubleTapShield } from '../components/doubleTap';
import { useColors } from '../components/theme';
import { LanguageProvider } from './language/LanguageProvider';
import { StoreProvider } from './store/StoreProvider';
import { ThemeProvider } from './ThemeProvider';
import { ToastProvider } from './ToastProvider';

export function AppProviders({ children }: { children: ReactNode }): ReactElement {
  return (
    <SafeAreaProvider>
      <ThemeProvider>
        <Backdrop>
          <StoreProvider>
            <LanguageProvider>
              <ToastProvider>{children}</ToastProvider>
            </LanguageProvider>
          </StoreProvider>
          <DoubleTapShield />
        </Backdrop>
      </ThemeProvider>
    </SafeAreaProvider>
  );
}

function Backdrop({ children }: { children: ReactNode }): ReactElement {
  const backgroundColor = useColors().paper;
  return <View style={[styles.fill, { backgroundColor }]}>{children}</View>;
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
