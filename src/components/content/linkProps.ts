import type { TextProps } from 'react-native';

/** What makes a run of text a link. */
export function linkProps(url: string, open: (url: string) => void): TextProps {
  return { role: 'link', onPress: () => open(url) };
}
