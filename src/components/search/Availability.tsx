import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { joinFacts } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';
import { Icon, type IconName } from '../Icon';
import { Text } from '../Text';
import { space, useColors } from '../theme';

interface AvailabilityProps {
  available: number;
  total: number;
  waiting?: number;
  online?: boolean;
}

function describe({ available, total, waiting = 0, online }: AvailabilityProps): {
  words: string;
  icon: IconName;
  good: boolean;
} {
  if (online) {
    const allOut = total > 0 && available === 0;
    return {
      words: joinFacts(t('results.readOnline'), allOut && t('results.allOut')),
      icon: 'tablet-cellphone',
      good: !allOut,
    };
  }
  if (total === 0) return { words: t('results.noCopies'), icon: 'minus-circle-outline', good: false };
  const words = joinFacts(
    t('results.availability', { available, total }),
    waiting > 0 && t('results.waiting', { count: waiting }),
  );
  return { words, icon: available > 0 ? 'check-circle' : 'clock-outline', good: available > 0 };
}

export function Availability(props: AvailabilityProps): ReactElement {
  const colors = useColors();
  const { words, icon, good } = describe(props);
  const tone = good ? 'good' : 'quiet';
  return (
    <View style={styles.line}>
      <Icon name={icon} size={16} color={colors[tone]} />
      <Text variant="label" tone={tone} style={styles.words}>
        {words}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: space.xs, marginTop: 2 },
  words: { flexShrink: 1 },
});
