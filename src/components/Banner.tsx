import type { ReactElement } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { Button, type ButtonProps } from './Button';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { radius, space, type Tone, useColors } from './theme';
import { useAnnouncement } from './useAnnouncement';

export interface BannerProps {
  message: string;
  tone?: Tone;
  icon?: IconName;
  action?: Pick<ButtonProps, 'label' | 'accessibilityLabel' | 'icon' | 'onPress' | 'busy'>;
  style?: StyleProp<ViewStyle>;
}

/** A note about the whole screen or form. One in the danger tone is read out as it appears. */
export function Banner({ message, tone = 'soon', icon, action, style }: BannerProps): ReactElement {
  const colors = useColors();
  const urgent = tone === 'danger';
  const usualIcon: IconName = urgent ? 'alert-circle-outline' : 'information-outline';
  useAnnouncement(urgent ? message : undefined);

  return (
    <View style={[styles.banner, { backgroundColor: colors[`${tone}Wash`] }, style]}>
      <View style={styles.note}>
        <Icon name={icon ?? usualIcon} size={20} color={colors[tone]} />
        <Text variant="secondary" role={urgent ? 'alert' : undefined} aria-live="polite" style={styles.message}>
          {message}
        </Text>
      </View>
      {action && <Button variant="text" {...action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  banner: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    paddingHorizontal: space.md,
    borderRadius: radius.control,
  },
  note: { flexGrow: 1, flexShrink: 1, flexBasis: 220, flexDirection: 'row', gap: space.sm, paddingVertical: space.md },
  message: { flex: 1 },
});
