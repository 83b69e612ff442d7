import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { IconButton as PaperIconButton } from 'react-native-paper';

import { firstTapOnly } from './doubleTap';
import { Icon, type IconName } from './Icon';
import { type Colors, TOUCH_TARGET, useColors } from './theme';

interface IconButtonProps {
  icon: IconName;
  label: string;
  onPress: () => void;
  tone?: keyof Colors;
  disabled?: boolean;
  /** Turns the double-tap guard off, as for Back. Never set it on a control that writes. */
  repeatable?: boolean;
}

export function IconButton(props: IconButtonProps): ReactElement {
  const { icon, label, onPress, tone = 'ink', disabled, repeatable } = props;
  const colors = useColors();
  return (
    <PaperIconButton
      icon={({ color }) => <Icon name={icon} color={color} />}
      iconColor={colors[tone]}
      accessibilityLabel={label}
      disabled={disabled}
      onPress={repeatable ? () => onPress() : firstTapOnly(onPress)}
      style={[styles.round, styles.button]}
      contentStyle={styles.round}
    />
  );
}

const styles = StyleSheet.create({
  round: { borderRadius: TOUCH_TARGET / 2 },
  // Paper's frame would cut off a browser's focus ring.
  button: { width: TOUCH_TARGET, height: TOUCH_TARGET, margin: 0, overflow: 'visible' },
});
