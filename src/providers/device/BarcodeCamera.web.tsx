import { type ReactElement, useEffect, useEffectEvent, useRef } from 'react';

import type { BarcodeCameraProps } from '../../utils/search/scanning';

/** The Shape Detection API, which only some browsers have. expo-camera would fetch a decoder from a CDN instead. */
declare const BarcodeDetector: {
  new (options: { formats: string[] }): { detect(source: HTMLVideoElement): Promise<{ rawValue: string }[]> };
  getSupportedFormats(): Promise<string[]>;
};

const FORMAT = 'ean_13';
const LOOK_EVERY_MS = 200;

export async function canScanBarcodes(): Promise<boolean> {
  if (typeof BarcodeDetector === 'undefined' || !navigator.mediaDevices) return false;
  return (await BarcodeDetector.getSupportedFormats()).includes(FORMAT);
}

async function watch(video: HTMLVideoElement, signal: AbortSignal, onCode: (digits: string) => void): Promise<void> {
  const stream = await navigator.mediaDevices.getUserMedia({ video: { facingMode: 'environment' } });
  try {
    video.srcObject = stream;
    await video.play();
    const detector = new BarcodeDetector({ formats: [FORMAT] });
    while (!signal.aborted) {
      for (const { rawValue } of await detector.detect(video)) onCode(rawValue);
      await new Promise((resolve) => setTimeout(resolve, LOOK_EVERY_MS));
    }
  } finally {
    for (const track of stream.getTracks()) track.stop();
  }
}

export function BarcodeCamera({ onCode, onProblem }: BarcodeCameraProps): ReactElement | null {
  const video = useRef<HTMLVideoElement>(null);
  const reportCode = useEffectEvent(onCode);
  const reportProblem = useEffectEvent(onProblem);

  useEffect(() => {
    if (!video.current) return;
    const closing = new AbortController();
    watch(video.current, closing.signal, (digits) => reportCode(digits)).catch((error: Error) => {
      if (!closing.signal.aborted) reportProblem(error.name === 'NotAllowedError' ? 'refused' : 'unavailable');
    });
    return () => closing.abort();
  }, []);

  return (
    <video
      ref={video}
      aria-hidden
      muted
      playsInline
      style={{ position: 'absolute', width: '100%', height: '100%', objectFit: 'cover' }}
    />
  );
}
