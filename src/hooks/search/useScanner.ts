import { useEffect, useState } from 'react';
import { Platform } from 'react-native';

import { BarcodeCamera, canScanBarcodes } from '../../providers/device/BarcodeCamera';
import { openAppSettings } from '../../providers/device/links';

interface Scanner {
  /** Undefined until the device answers. */
  canScan: boolean | undefined;
  Camera: typeof BarcodeCamera;
  /** Absent in a browser, whose settings a page cannot open. */
  openSettings?: () => void;
}

export function useScanner(): Scanner {
  const [canScan, setCanScan] = useState<boolean>();
  useEffect(() => void canScanBarcodes().then(setCanScan), []);
  return { canScan, Camera: BarcodeCamera, openSettings: Platform.OS === 'web' ? undefined : openAppSettings };
}
