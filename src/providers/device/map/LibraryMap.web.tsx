import type { ComponentType } from 'react';
import { StyleSheet } from 'react-native';

import { LazyModule, onDemand } from '../../../components/onDemand';
import { Text } from '../../../components/Text';
import { t } from '../../../utils/app/language';
import type { LibraryMapProps } from '../../../utils/libraries/libraryMap';

const OnDemandMap = onDemand(
  new LazyModule(() => import('./LeafletMap.web')),
  'LeafletMap',
  ({ retry }) =>
    retry && (
      <Text variant="secondary" tone="quiet" style={styles.centred}>
        {t('map.unavailable')}
      </Text>
    ),
);

export function libraryMap(): ComponentType<LibraryMapProps> | undefined {
  return OnDemandMap;
}

const styles = StyleSheet.create({ centred: { margin: 'auto', textAlign: 'center' } });
