import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { radius, space, TOUCH_TARGET, useColors } from './theme';
import { Touchable } from './Touchable';

interface ChipProps {
  label: string;
  accessibilityLabel?: string;
  selected?: boolean;
  onPress: () => void;
  /** A radio is one of a set, a checkbox is a filter of its own, and a button opens a list of choices. */
  role?: 'radio' | 'checkbox' | 'button';
  icon?: IconName;
  /** Words without a box, for a control that is not itself a filter. */
  plain?: boolean;
  /** For a button that unfolds more chips beside it. */
  expanded?: boolean;
}

export function Chip(props: ChipProps): ReactElement {
  const { label, accessibilityLabel, selected = false, onPress, role = 'checkbox', icon, plain, expanded } = props;
  const colors = useColors();
  const tone = selected || plain ? 'accent' : 'ink';
  const shownIcon: IconName | undefined = selected && role !== 'button' ? 'check' : icon;
  const surface = selected
    ? { backgroundColor: colors.accentWash, borderColor: colors.accent }
    : { borderColor: colors.outline };

  return (
    <Touchable
      role={role}
      aria-label={accessibilityLabel ?? label}
      aria-checked={role === 'button' ? undefined : selected}
      aria-expanded={expanded}
      onPress={onPress}
      style={styles.target}
    >
      <View style={[styles.chip, plain ? styles.plain : surface]}>
        {shownIcon && <Icon name={shownIcon} size={18} color={colors[tone]} />}
        <Text variant="label" tone={tone} style={styles.label}>
          {label}
        </Text>
        {role === 'button' && (
          <Icon name="chevron-down" size={18} color={colors[tone]} style={expanded && styles.flipped} />
        )}
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  target: { minHeight: TOUCH_TARGET, maxWidth: '100%', justifyContent: 'center', paddingVertical: space.xs },
  chip: {
    minHeight: 36,
    minWidth: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    paddingHorizontal: 10,
    borderRadius: radius.control,
    borderWidth: 1,
  },
  plain: { borderWidth: 0, paddingHorizontal: space.xs },
  flipped: { transform: [{ rotate: '180deg' }] },
  label: { flexShrink: 1 },
});
