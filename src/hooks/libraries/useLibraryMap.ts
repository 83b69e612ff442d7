import type { ComponentType } from 'react';

import { libraryMap } from '../../providers/device/map/LibraryMap';
import type { LibraryMapProps } from '../../utils/libraries/libraryMap';

/** This device's map, which fills its parent. Undefined in a build that has none. */
export function useLibraryMap(): ComponentType<LibraryMapProps> | undefined {
  return libraryMap();
}
