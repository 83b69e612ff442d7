import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { radius, space, type Tone, useColors } from './theme';

export interface BadgeProps {
  label: string;
  tone?: Tone;
  icon?: IconName;
}

/** A short status label on a tinted background. */
export function Badge({ label, tone = 'quiet', icon }: BadgeProps): ReactElement {
  const colors = useColors();
  return (
    <View style={[styles.badge, { backgroundColor: colors[`${tone}Wash`] }]}>
      {icon && <Icon name={icon} size={16} color={colors[tone]} />}
      <Text variant="label" tone={tone} style={styles.label}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    alignSelf: 'flex-start',
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.sm,
    paddingVertical: 2,
    borderRadius: radius.cover,
  },
  label: { flexShrink: 1 },
});
