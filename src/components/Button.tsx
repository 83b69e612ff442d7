import type { ReactElement } from 'react';
import { ActivityIndicator, type StyleProp, StyleSheet, type ViewStyle } from 'react-native';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { type Colors, radius, space, TOUCH_TARGET, useColors } from './theme';
import { Touchable } from './Touchable';

const LOOKS = {
  filled: { text: 'onAccent', fill: 'accent' },
  tonal: { text: 'accent', fill: 'accentWash' },
  outlined: { text: 'accent', border: 'outline' },
  text: { text: 'accent' },
  danger: { text: 'danger', border: 'outline' },
} as const;

interface Look {
  text: 'onAccent' | 'accent' | 'danger' | 'quiet';
  fill?: keyof Colors;
  border?: keyof Colors;
}

export interface ButtonProps {
  label: string;
  /** A fuller name for screen readers. It starts with the label: "Renew Middlemarch". */
  accessibilityLabel?: string;
  onPress: () => void;
  variant?: keyof typeof LOOKS;
  icon?: IconName;
  busy?: boolean;
  disabled?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** Paper's button cuts its label to one line, which large text cannot afford. This one wraps. */
export function Button(props: ButtonProps): ReactElement {
  const { label, accessibilityLabel, onPress, variant = 'filled', icon, busy = false, disabled = false, style } = props;
  const colors = useColors();
  const enabledLook: Look = LOOKS[variant];
  const look: Look = disabled ? { text: 'quiet', fill: variant === 'text' ? undefined : 'quietWash' } : enabledLook;
  const surface = {
    backgroundColor: look.fill && colors[look.fill],
    borderColor: look.border ? colors[look.border] : 'transparent',
  };

  return (
    <Touchable
      aria-label={accessibilityLabel ?? label}
      aria-busy={busy}
      disabled={disabled || busy}
      onPress={onPress}
      style={[styles.button, variant === 'text' && styles.bare, surface, style]}
    >
      {busy && <ActivityIndicator aria-hidden size={20} color={colors[look.text]} />}
      {!busy && icon && <Icon name={icon} size={20} color={colors[look.text]} />}
      <Text variant="strong" tone={look.text} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: TOUCH_TARGET,
    minWidth: TOUCH_TARGET,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderRadius: radius.control,
    borderWidth: 1,
  },
  bare: { paddingHorizontal: space.sm },
  label: { flexShrink: 1, textAlign: 'center' },
});
