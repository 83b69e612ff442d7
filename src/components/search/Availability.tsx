import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { joinFacts } from '../../utils/app/joinFacts';
import { resultsStrings as strings } from '../../utils/strings/search';
import { Icon, type IconName } from '../Icon';
import { Text } from '../Text';
import { space, useColors } from '../theme';

interface AvailabilityProps {
  available: number;
  total: number;
  waiting?: number;
}

export function Availability({ available, total, waiting = 0 }: AvailabilityProps): ReactElement {
  const colors = useColors();
  const tone = available > 0 ? 'good' : 'quiet';
  const outIcon: IconName = total > 0 ? 'clock-outline' : 'minus-circle-outline';
  return (
    <View style={styles.line}>
      <Icon name={available > 0 ? 'check-circle' : outIcon} size={16} color={colors[tone]} />
      <Text variant="label" tone={tone} style={styles.words}>
        {total > 0
          ? joinFacts(strings.availability(available, total), waiting > 0 && strings.waiting(waiting))
          : strings.noCopies}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: space.xs, marginTop: 2 },
  words: { flexShrink: 1 },
});
