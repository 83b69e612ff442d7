import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { t } from '../utils/app/language';
import { isRightToLeft } from './direction';
import { IconButton } from './IconButton';
import { Text } from './Text';
import { column, space } from './theme';

interface ScreenFrameProps {
  title: string;
  onBack: () => void;
  /** Given when Home is more than one Back away. */
  onHome?: () => void;
  children: ReactNode;
}

/** What surrounds every screen but Home: the title bar, the safe areas and room for the keyboard. */
export function ScreenFrame({ title, onBack, onHome, children }: ScreenFrameProps): ReactElement {
  const { top, left, right } = useSafeAreaInsets();
  const [paddingStart, paddingEnd] = isRightToLeft() ? [right, left] : [left, right];
  return (
    <KeyboardAvoidingView behavior="padding" style={[styles.fill, { paddingTop: top, paddingStart, paddingEnd }]}>
      <View style={[column, styles.bar]}>
        <IconButton icon="arrow-left" label={t('common.back')} onPress={onBack} repeatable />
        <Text variant="title" heading={1} maxFontSizeMultiplier={1.5} style={styles.fill}>
          {title}
        </Text>
        {onHome && <IconButton icon="home-outline" tone="quiet" label={t('common.home')} onPress={onHome} />}
      </View>
      {children}
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  bar: { minHeight: 60, flexDirection: 'row', alignItems: 'center', gap: space.xs, padding: space.xs },
});
