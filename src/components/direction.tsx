import type { ReactElement } from 'react';
import { Platform, View, type ViewProps } from 'react-native';

import { currentLanguage } from '../utils/app/language';
import type { Direction } from '../utils/app/scripts';

export const isRightToLeft = (): boolean => currentLanguage().direction === 'rtl';

/** Lays its children out in a direction of its own. react-native-web takes it only as a prop, and phones as a style. */
export function Directed({ direction, style, ...props }: ViewProps & { direction: Direction }): ReactElement {
  const directed = Platform.OS === 'web' ? { dir: direction, style } : { style: [style, { direction }] };
  return <View {...props} {...directed} />;
}
