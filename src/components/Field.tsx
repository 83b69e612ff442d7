import { type ReactElement, type ReactNode, type Ref, useId, useState } from 'react';
import { StyleSheet, TextInput, type TextInputProps, type TextStyle, View } from 'react-native';

import { directionOf } from '../utils/app/scripts';
import { isRightToLeft } from './direction';
import { Text } from './Text';
import { radius, space, TOUCH_TARGET, useColors } from './theme';
import { useAnnouncement } from './useAnnouncement';

export interface FieldProps extends Omit<TextInputProps, 'style'> {
  label: string;
  /** Keeps the label for screen readers only. */
  hideLabel?: boolean;
  hint?: string;
  error?: string;
  leading?: ReactNode;
  trailing?: ReactNode;
  ref?: Ref<TextInput>;
}

/**
 * In a right-to-left app, aligns the input with its label and lets the typed text keep its own direction. React Native
 * does not mirror `textAlign` on inputs.
 */
function directionStyle({ value, placeholder = '' }: TextInputProps): TextStyle | false {
  // eslint-disable-next-line no-restricted-syntax
  return isRightToLeft() && { textAlign: 'right', writingDirection: directionOf(value || placeholder, 'rtl') };
}

/** A text input with its label above it, and its error or hint beneath. */
export function Field({ label, hideLabel, hint, error, leading, trailing, ...input }: FieldProps): ReactElement {
  const colors = useColors();
  const noteId = useId();
  const [focused, setFocused] = useState(false);
  const note = error ?? hint;
  const edge = colors[error ? 'danger' : focused ? 'accent' : 'outline'];
  const webSemantics = { 'aria-invalid': error !== undefined, 'aria-describedby': note && noteId };
  useAnnouncement(error);

  return (
    <View style={styles.field}>
      {!hideLabel && (
        <Text variant="label" aria-hidden>
          {label}
        </Text>
      )}
      <View style={[styles.box, focused && styles.focused, { backgroundColor: colors.surface, borderColor: edge }]}>
        {leading && <View style={styles.leading}>{leading}</View>}
        <TextInput
          aria-label={label}
          placeholderTextColor={colors.quiet}
          cursorColor={colors.accent}
          {...webSemantics}
          {...input}
          onFocus={(event) => {
            setFocused(true);
            input.onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            input.onBlur?.(event);
          }}
          style={[styles.input, input.multiline && styles.multiline, { color: colors.ink }, directionStyle(input)]}
        />
        {trailing}
      </View>
      {note && (
        <Text id={noteId} variant="secondary" tone={error ? 'danger' : 'quiet'} role={error ? 'alert' : undefined}>
          {note}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: space.xs },
  box: { flexDirection: 'row', alignItems: 'center', borderRadius: radius.control, borderWidth: 1, padding: 1 },
  focused: { borderWidth: 2, padding: 0 },
  leading: { paddingStart: space.md },
  // The box shows the focus, so the browser's own ring is switched off.
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: TOUCH_TARGET,
    padding: space.md,
    fontSize: 16,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  multiline: { minHeight: 2 * TOUCH_TARGET, textAlignVertical: 'top' },
});
