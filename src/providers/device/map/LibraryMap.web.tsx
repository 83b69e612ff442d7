import { type ComponentType, type ReactElement, useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Text } from '../../../components/Text';
import type { LibraryMapProps } from '../../../utils/libraries/libraryMap';
import { mapStrings } from '../../../utils/strings/libraries';

type Download = { Map: ComponentType<LibraryMapProps> } | 'failed' | 'waiting';

/** Leaflet is fetched when a map is first shown. React.lazy would remember a failure; this tries again next time. */
function OnDemandMap(props: LibraryMapProps): ReactElement | null {
  const [download, setDownload] = useState<Download>('waiting');
  useEffect(() => {
    import('./LeafletMap.web').then(
      ({ LeafletMap }) => setDownload({ Map: LeafletMap }),
      () => setDownload('failed'),
    );
  }, []);

  if (download === 'waiting') return null;
  if (download !== 'failed') return <download.Map {...props} />;
  return (
    <Text variant="secondary" tone="quiet" style={styles.centred}>
      {mapStrings.unavailable}
    </Text>
  );
}

export function libraryMap(): ComponentType<LibraryMapProps> | undefined {
  return OnDemandMap;
}

const styles = StyleSheet.create({ centred: { margin: 'auto', textAlign: 'center' } });
