import type { ComponentType } from 'react';
import { StyleSheet } from 'react-native';

import { onDemand } from '../../../components/onDemand';
import { Text } from '../../../components/Text';
import type { LibraryMapProps } from '../../../utils/libraries/libraryMap';
import { mapStrings } from '../../../utils/strings/libraries';

const OnDemandMap = onDemand(
  async () => (await import('./LeafletMap.web')).LeafletMap,
  ({ retry }) =>
    retry && (
      <Text variant="secondary" tone="quiet" style={styles.centred}>
        {mapStrings.unavailable}
      </Text>
    ),
);

export function libraryMap(): ComponentType<LibraryMapProps> | undefined {
  return OnDemandMap;
}

const styles = StyleSheet.create({ centred: { margin: 'auto', textAlign: 'center' } });
