import noop from 'lodash/noop';
import { createContext, type ReactElement, type ReactNode, useCallback, useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Snackbar, useTheme } from 'react-native-paper';
import { useSelector } from 'react-redux';

import { firstTapOnly } from '../components/doubleTap';
import { Text } from '../components/Text';
import { column, radius, space, TOUCH_TARGET } from '../components/theme';
import { useAnnouncement } from '../components/useAnnouncement';
import { sessionsOf } from './api/sessions';
import type { AppState } from './store/store';

export interface ToastAction {
  label: string;
  onPress: () => void;
}

export type ShowToast = (message: string, action?: ToastAction) => void;

export const ToastContext = createContext<ShowToast>(noop);

export function ToastProvider({ children }: { children: ReactNode }): ReactElement {
  const { colors } = useTheme();
  const [toast, setToast] = useState<{ id: number; message: string; action?: ToastAction }>();
  const show = useCallback<ShowToast>(
    (message, action) => setToast((last) => ({ id: (last?.id ?? 0) + 1, message, action })),
    [],
  );
  useAnnouncement(toast?.message);

  // One member's Undo must not be left to act in the next member's name.
  const cards = useSelector((state: AppState) =>
    sessionsOf(state)
      .map(({ card }) => card)
      .join(),
  );
  useEffect(() => setToast((last) => (last?.action ? undefined : last)), [cards]);

  return (
    <ToastContext value={show}>
      {children}
      {toast && (
        <Snackbar
          key={toast.id}
          visible
          duration={toast.action ? 10_000 : 5000}
          action={
            toast.action && {
              ...toast.action,
              onPress: firstTapOnly(toast.action.onPress),
              style: styles.button,
              contentStyle: styles.action,
              labelStyle: styles.label,
            }
          }
          onDismiss={() => setToast((last) => (last === toast ? undefined : last))}
          wrapperStyle={column}
          style={[styles.toast, toast.action && styles.withAction]}
        >
          <Text variant="secondary" style={{ color: colors.inverseOnSurface }}>
            {toast.message}
          </Text>
        </Snackbar>
      )}
    </ToastContext>
  );
}

const styles = StyleSheet.create({
  toast: { borderRadius: radius.control },
  withAction: { paddingEnd: space.sm },
  // Undoes Paper's own margins, which a browser does not mirror.
  // eslint-disable-next-line no-restricted-syntax
  button: { marginLeft: 12, marginRight: 0 },
  action: { minHeight: TOUCH_TARGET },
  label: { letterSpacing: 0 },
});
