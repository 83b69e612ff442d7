import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from './Icon';
import { radius, type Tone, useColors } from './theme';

interface EmblemProps {
  icon: IconName;
  tone: Tone;
  size: number;
}

/** An icon on a tinted square, at the start of a row. */
export function Emblem({ icon, tone, size }: EmblemProps): ReactElement {
  const colors = useColors();
  return (
    <View style={[styles.emblem, { width: size, height: size, backgroundColor: colors[`${tone}Wash`] }]}>
      <Icon name={icon} color={colors[tone]} />
    </View>
  );
}

const styles = StyleSheet.create({
  emblem: { borderRadius: radius.control, alignItems: 'center', justifyContent: 'center' },
});
