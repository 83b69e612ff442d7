import { type RefObject, useRef } from 'react';
import type { View } from 'react-native';

/** Does nothing on phones, whose screen readers move the focus themselves. See the web version. */
export function useArrivalFocus(_onTop: boolean): RefObject<View | null> {
  return useRef<View>(null);
}
