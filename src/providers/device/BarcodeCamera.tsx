import { Camera, CameraView } from 'expo-camera';
import { type ReactElement, useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet } from 'react-native';

import type { BarcodeCameraProps } from '../../utils/search/scanning';

export async function canScanBarcodes(): Promise<boolean> {
  return true;
}

/** Fills its parent with the back camera's view. Mounting it asks for permission. */
export function BarcodeCamera({ onCode, onProblem }: BarcodeCameraProps): ReactElement | null {
  const [allowed, setAllowed] = useState(false);
  const report = useEffectEvent(onProblem);

  useEffect(() => {
    Camera.requestCameraPermissionsAsync().then(
      ({ granted }) => (granted ? setAllowed(true) : report('refused')),
      () => report('unavailable'),
    );
  }, []);

  if (!allowed) return null;
  return (
    <CameraView
      style={StyleSheet.absoluteFill}
      facing="back"
      barcodeScannerSettings={{ barcodeTypes: ['ean13'] }}
      onBarcodeScanned={({ data }) => onCode(data)}
      onMountError={() => onProblem('unavailable')}
    />
  );
}
