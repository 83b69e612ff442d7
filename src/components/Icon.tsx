import createIconSet from '@expo/vector-icons/createIconSet';
import type { ReactElement } from 'react';
import { type ColorValue, type StyleProp, View, type ViewStyle } from 'react-native';
import { useTheme } from 'react-native-paper';

import codePoints from '../../assets/fonts/icons.json';
import font from '../../assets/fonts/MaterialDesignIcons.ttf';
import { isRightToLeft } from './direction';

/** The Material Community icons in the app's subset. Write a new name, then `npm run fonts` adds it. */
export type IconName = keyof typeof codePoints;

interface IconProps {
  name: IconName;
  size?: number;
  color?: ColorValue;
  style?: StyleProp<ViewStyle>;
}

/** Mirrored in right-to-left languages. Their names describe the left-to-right form. */
const DIRECTIONAL: IconName[] = [
  'arrow-left',
  'chevron-left',
  'chevron-right',
  'logout',
  'open-in-new',
  'send-outline',
  'truck-outline',
];

const MIRRORED = { transform: [{ scaleX: -1 }] };

const Glyph = createIconSet(codePoints, 'MaterialDesignIcons', font);

/** Always decoration: the words beside it, or its button's label, carry the meaning. */
export function Icon({ name, size = 24, color, style }: IconProps): ReactElement {
  const { colors } = useTheme();
  const mirrored = isRightToLeft() && DIRECTIONAL.includes(name) && MIRRORED;
  return (
    // The box holds the icon's place while a browser fetches the font.
    <View aria-hidden style={[{ width: size, height: size, pointerEvents: 'none' }, mirrored, style]}>
      <Glyph name={name} size={size} color={color ?? colors.onSurfaceVariant} style={{ lineHeight: size }} />
    </View>
  );
}

// metro.config.js hands this module to Paper in place of the whole icon set.
export default Icon;
