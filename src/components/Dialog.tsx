import { type ReactElement, type ReactNode, use, useEffect, useRef, useState } from 'react';
import { Keyboard, ScrollView, StyleSheet, View } from 'react-native';
import Modal from 'react-native-modal';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { DoubleTapShield, firstTapOnly } from './doubleTap';
import { OnTopContext } from './ScreenLayer';
import { Text } from './Text';
import { radius, space, useColors } from './theme';

interface DialogProps {
  title: string;
  onDismiss: () => void;
  children: ReactNode;
  /** Buttons, which stay in view while the content scrolls. */
  actions: ReactNode;
  /** Scrolls to what has been added at the end, such as an error beneath a long list. */
  showEnd?: boolean;
}

/**
 * Open for as long as it is rendered. This is the only user of react-native-modal, which relies on an API that a later
 * React Native removes.
 */
export function Dialog({ title, onDismiss, children, actions, showEnd }: DialogProps): ReactElement | null {
  const colors = useColors();
  const insets = useSafeAreaInsets();
  const onTop = use(OnTopContext);
  const [openedOnTop] = useState(onTop);
  const scroll = useRef<ScrollView>(null);

  // An open keyboard would cover the buttons, and take the first tap for itself.
  useEffect(() => Keyboard.dismiss(), []);

  // A modal covers every screen, so it is hidden while another screen, such as Sign-in, is opened over its own.
  if (openedOnTop && !onTop) return null;

  return (
    <Modal
      isVisible
      aria-label={title}
      animationIn="fadeIn"
      animationInTiming={120}
      backdropTransitionInTiming={120}
      backdropOpacity={0.55}
      statusBarTranslucent
      onBackdropPress={firstTapOnly(onDismiss)}
      onBackButtonPress={onDismiss}
      style={styles.window}
    >
      <View style={[styles.room, { marginTop: insets.top, marginBottom: insets.bottom }]}>
        <View
          onAccessibilityEscape={onDismiss}
          style={[styles.dialog, { backgroundColor: colors.surface, borderColor: colors.hairline }]}
        >
          <Text variant="heading" heading={2} shortenTo={2} style={styles.title}>
            {title}
          </Text>
          <ScrollView
            ref={scroll}
            onContentSizeChange={() => showEnd && scroll.current?.scrollToEnd({ animated: false })}
            tabIndex={0}
            contentContainerStyle={styles.content}
          >
            {children}
          </ScrollView>
          <View style={[styles.actions, { borderColor: colors.hairline }]}>{actions}</View>
        </View>
      </View>
      <DoubleTapShield />
    </Modal>
  );
}

const styles = StyleSheet.create({
  window: { margin: 0 },
  room: { flex: 1, justifyContent: 'center', padding: space.lg, pointerEvents: 'box-none' },
  dialog: {
    width: '100%',
    maxWidth: 440,
    maxHeight: '100%',
    alignSelf: 'center',
    borderRadius: radius.card,
    borderWidth: 1,
    boxShadow: '0 8px 32px rgba(0, 0, 0, 0.3)',
  },
  title: { padding: space.xl, paddingBottom: space.md },
  content: { paddingHorizontal: space.xl, paddingBottom: space.lg, gap: space.md },
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    gap: space.sm,
    padding: space.md,
    borderTopWidth: 1,
  },
});
