import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '../Icon';
import { Text } from '../Text';
import { space, TOUCH_TARGET, useColors } from '../theme';
import { Touchable } from '../Touchable';

interface FoldToggleProps {
  label: string;
  /** A summary of the collapsed content. */
  note?: string;
  open: boolean;
  onChange: (open: boolean) => void;
}

/** Opens and closes a folded part. It stays on screen in both states, so the focus is never lost. */
export function FoldToggle({ label, note, open, onChange }: FoldToggleProps): ReactElement {
  const colors = useColors();
  return (
    <Touchable aria-expanded={open} onPress={() => onChange(!open)} style={styles.toggle}>
      <View style={styles.line}>
        <Text variant="strong" tone="accent" style={styles.label}>
          {label}
        </Text>
        <Icon name="chevron-down" size={20} color={colors.accent} style={open && styles.turned} />
      </View>
      {note !== undefined && (
        <Text variant="secondary" tone="quiet">
          {note}
        </Text>
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  toggle: { minHeight: TOUCH_TARGET, maxWidth: '100%', justifyContent: 'center', paddingVertical: space.sm },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  label: { flexShrink: 1 },
  turned: { transform: [{ rotate: '180deg' }] },
});
