import type { TextProps } from 'react-native';

/** In a browser a link is an anchor, which the keyboard and the context menu know. */
export function linkProps(url: string, _open: (url: string) => void): TextProps & { href: string; hrefAttrs: object } {
  return { href: url, hrefAttrs: { target: '_blank', rel: 'noopener noreferrer' } };
}
