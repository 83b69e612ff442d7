import type { KeyboardEvent, ReactElement, ReactNode } from 'react';
import { Pressable, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';

import { firstTapOnly } from './doubleTap';

interface TouchableProps extends Omit<PressableProps, 'style' | 'children' | 'onPress'> {
  onPress: () => void;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
}

const PRESSED = { opacity: 0.6 };

/** The base of everything that can be tapped: a button, unless given another role, that shows it is pressed. */
export function Touchable({ style, onPress, ...props }: TouchableProps): ReactElement {
  // In a browser, the space bar ticks a box and Enter follows a link. react-native-web handles neither.
  const key = props.role === 'link' ? 'Enter' : props['aria-checked'] !== undefined && ' ';
  const keyboard = key && {
    onKeyDown: (event: KeyboardEvent) => {
      if (event.key !== key || props.disabled) return;
      event.preventDefault();
      onPress();
    },
  };
  return (
    <Pressable
      role="button"
      {...keyboard}
      {...props}
      onPress={firstTapOnly(onPress)}
      style={({ pressed }) => [style, pressed && PRESSED]}
    />
  );
}
