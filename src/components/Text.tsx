import isString from 'lodash/isString';
import { Children, type ReactElement } from 'react';
import { Text as NativeText, StyleSheet, type TextProps as NativeTextProps } from 'react-native';

import { SERIF } from './fonts';
import { type Tone, useColors } from './theme';
import { lineStyle, proseStyle, directionMark, scriptStyle } from './typesetting';

const variants = StyleSheet.create({
  display: { fontFamily: SERIF.bold, fontSize: 32, lineHeight: 38 },
  title: { fontFamily: SERIF.bold, fontSize: 26, lineHeight: 32 },
  heading: { fontFamily: SERIF.bold, fontSize: 21, lineHeight: 26 },
  bookTitle: { fontFamily: SERIF.medium, fontSize: 19, lineHeight: 24 },
  body: { fontSize: 16, lineHeight: 23 },
  strong: { fontSize: 16, lineHeight: 23, fontWeight: '600' },
  secondary: { fontSize: 14, lineHeight: 20 },
  label: { fontSize: 14, lineHeight: 20, fontWeight: '600' },
  caption: { fontSize: 12, lineHeight: 16 },
});

const styles = StyleSheet.create({
  // In a browser, text in a row would otherwise never be narrower than its longest word.
  withinParent: { minWidth: 0, maxWidth: '100%' },
});

const LONG_TEXT = 60;

export interface TextProps extends NativeTextProps {
  variant?: keyof typeof variants;
  tone?: Tone | 'ink' | 'onBand' | 'onAccent';
  /** Makes it a heading of this level for screen readers. */
  heading?: 1 | 2 | 3;
  /** The most lines that a long text may take. A short one is never cut, however large the type. */
  shortenTo?: number;
  /** Paragraphs that staff or the catalogue wrote, which start at their own language's side. */
  prose?: boolean;
}

export function Text(given: TextProps): ReactElement {
  const { variant = 'body', tone = 'ink', heading, shortenTo, prose, style, children, ...props } = given;
  const colors = useColors();
  const semantics = heading && ({ role: 'heading', 'aria-level': heading } as const);
  // On Android, `Text` knows nothing of `aria-live`, and an alert is not read out by its role alone.
  const live = props['aria-live'] === 'polite' ? 'polite' : props.role === 'alert' ? 'assertive' : undefined;
  const lines = typeof children === 'string' && children.length > LONG_TEXT ? shortenTo : undefined;
  const words = Children.toArray(children).filter(isString).join('');
  const mark = directionMark(words);
  const script = scriptStyle(words, [variants[variant], style]);
  return (
    <NativeText
      numberOfLines={lines}
      accessibilityLiveRegion={live}
      {...semantics}
      {...props}
      style={[
        styles.withinParent,
        variants[variant],
        { color: colors[tone] },
        prose ? proseStyle(words) : lineStyle(words, lines !== undefined),
        style,
        script,
      ]}
    >
      {mark ? [mark, children] : children}
    </NativeText>
  );
}
