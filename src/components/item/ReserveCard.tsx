import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { pickupStrings, reserveStrings as strings } from '../../utils/strings/item';
import { Badge } from '../Badge';
import { Card } from '../Card';
import { Text } from '../Text';

/** Takes the place of `PickupCard` when every copy is out, and the next can be sent to any library. */
export function ReserveCard({ children }: { children: ReactNode }): ReactElement {
  const { lead } = pickupStrings.queue;
  return (
    <Card role="region" aria-label={lead}>
      <Badge label={lead} tone="soon" icon="clock-outline" />
      <View style={styles.lines}>
        <Text variant="heading" heading={2}>
          {strings.nextCopy}
        </Text>
        <Text>{strings.nextCopyHow}</Text>
      </View>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({ lines: { gap: 2 } });
