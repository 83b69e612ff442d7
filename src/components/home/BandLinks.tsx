import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName } from '../Icon';
import { Text } from '../Text';
import { fixedColors, space, TOUCH_TARGET } from '../theme';
import { Touchable } from '../Touchable';

interface BandLink {
  icon: IconName;
  label: string;
  onPress: () => void;
}

/** The links beneath Home's search bar. */
export function BandLinks({ links }: { links: BandLink[] }): ReactElement {
  return (
    <View style={styles.links}>
      {links.map(({ icon, label, onPress }) => (
        <Touchable key={label} aria-label={label} onPress={onPress} style={styles.link}>
          <Icon name={icon} size={20} color={fixedColors.gilt} />
          <Text variant="strong" tone="onBand">
            {label}
          </Text>
        </Touchable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  links: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.xl },
  link: { minHeight: TOUCH_TARGET, flexDirection: 'row', alignItems: 'center', gap: space.sm, paddingStart: space.xs },
});
