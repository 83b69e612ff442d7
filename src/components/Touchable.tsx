import type { KeyboardEvent, ReactElement, ReactNode } from 'react';
import { Pressable, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';

import { firstTapOnly } from './doubleTap';

export interface TouchableProps extends Omit<PressableProps, 'style' | 'children' | 'onPress'> {
  onPress: () => void;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
}

const PRESSED = { opacity: 0.6 };

/** The base of everything that can be tapped: a button, unless given another role, that shows it is pressed. */
export function Touchable({ style, onPress, ...props }: TouchableProps): ReactElement {
  // A browser's keyboard ticks a box with the space bar, which react-native-web handles only for buttons.
  const spaceBar = props['aria-checked'] !== undefined && {
    onKeyDown: (event: KeyboardEvent) => {
      if (event.key !== ' ' || props.disabled) return;
      event.preventDefault();
      onPress();
    },
  };
  return (
    <Pressable
      role="button"
      {...spaceBar}
      {...props}
      onPress={firstTapOnly(onPress)}
      style={({ pressed }) => [style, pressed && PRESSED]}
    />
  );
}
