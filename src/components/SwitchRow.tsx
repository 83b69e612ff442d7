import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Switch } from 'react-native-paper';

import { Text } from './Text';
import { space, useColors } from './theme';
import { Touchable } from './Touchable';

interface SwitchRowProps {
  label: string;
  description?: string;
  value: boolean;
  onChange: (value: boolean) => void;
  disabled?: boolean;
}

/** The switch is only a picture of the row's state. `inert` takes it out of a browser's tab order. */
const DECORATIVE = { 'aria-hidden': true, inert: true };

/** The whole row is the switch, so the target is large and a screen reader meets one control. */
export function SwitchRow({ label, description, value, onChange, disabled }: SwitchRowProps): ReactElement {
  const colors = useColors();
  return (
    <Touchable
      role="switch"
      aria-checked={value}
      disabled={disabled}
      onPress={() => onChange(!value)}
      style={[styles.row, { borderColor: colors.hairline }]}
    >
      <View style={styles.lines}>
        <Text>{label}</Text>
        {description && (
          <Text variant="secondary" tone="quiet">
            {description}
          </Text>
        )}
      </View>
      <View {...DECORATIVE} style={[styles.switch, disabled && styles.disabled]}>
        {/* Paper's own colours for off are too faint on this ground. */}
        <Switch value={value} {...(!value && { thumbColor: colors.outline, trackColor: { false: colors.hairline } })} />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.lg, paddingVertical: space.md, borderBottomWidth: 1 },
  lines: { flex: 1, gap: 2 },
  switch: { pointerEvents: 'none' },
  disabled: { opacity: 0.4 },
});
