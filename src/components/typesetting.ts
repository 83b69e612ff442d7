import { Platform, type StyleProp, StyleSheet, type TextStyle } from 'react-native';

import { RIGHT_TO_LEFT_MARK } from '../../contract/rules/translator';
import { currentLanguage } from '../utils/app/language';
import { directionOf, hasHangul, isBeyondTheSerif } from '../utils/app/scripts';
import { isRightToLeft } from './direction';
import { SERIF } from './fonts';

/**
 * `textAlign` values for the layout's start and end. Phones have no `start` or `end`, but mirror `left` and `right`.
 */
export const TEXT_ALIGN = (
  Platform.OS === 'web' ? { start: 'start', end: 'end' } : { start: 'left', end: 'right' }
) as Record<'start' | 'end', TextStyle['textAlign']>;

const SERIF_WEIGHTS = { [SERIF.bold]: '700', [SERIF.medium]: '500' } as const;

/** Alegreya looks small for its font size, so the system font is scaled down to match. */
const SYSTEM_TO_SERIF = 0.9;

/** Room for Arabic's marks and tails, which a phone cuts off at the line's edge. */
const TALL_LINE = 1.5;

/** Style overrides for text in a script that Alegreya lacks. Letter spacing would break Arabic's joined letters. */
export function scriptStyle(text: string, style: StyleProp<TextStyle>): TextStyle | undefined {
  if (!isBeyondTheSerif(text)) return undefined;
  const { fontFamily = '', fontSize: size = 0, lineHeight = 0 } = StyleSheet.flatten(style);
  const fontWeight = SERIF_WEIGHTS[fontFamily];
  const fontSize = fontWeight ? size * SYSTEM_TO_SERIF : size;
  return {
    fontSize,
    lineHeight: Math.max(lineHeight, Math.round(fontSize * TALL_LINE)),
    letterSpacing: 0,
    ...(fontWeight && { fontFamily: 'System', fontWeight }),
    // A browser would break a Korean word at any syllable.
    ...(Platform.OS === 'web' && hasHangul(text) && { wordBreak: 'keep-all' }),
  };
}

/** A browser aligns a shortened line before it adds the ellipsis, which may then lie past the far edge. */
const ELLIPSIS_SHOWS = Platform.select({ web: { overflowX: 'visible', overflowY: 'clip' } as TextStyle });

/**
 * Keeps a line's own writing direction but aligns it with the layout. Nested texts leave the direction to the platform.
 */
export function lineStyle(text: string, isShortened: boolean): TextStyle {
  const { direction } = currentLanguage();
  const writingDirection = text === '' ? undefined : directionOf(text, direction);
  const opposesLayout = text !== '' && writingDirection !== direction;
  return { writingDirection, textAlign: TEXT_ALIGN.start, ...(opposesLayout && isShortened && ELLIPSIS_SHOWS) };
}

/**
 * Android has no `writingDirection`. A right-to-left line made only of interpolated values needs a leading mark there.
 */
export function directionMark(text: string): string | undefined {
  const isMisread =
    Platform.OS === 'android' && isRightToLeft() && directionOf(text, 'rtl') !== directionOf(text, 'ltr');
  return isMisread ? RIGHT_TO_LEFT_MARK : undefined;
}

/** Aligns paragraphs by their own direction, not the layout's. A browser does that for each paragraph. */
export function proseStyle(text: string): TextStyle {
  if (Platform.OS === 'web') return { unicodeBidi: 'plaintext' } as TextStyle;
  const { direction } = currentLanguage();
  return { textAlign: directionOf(text, direction) === direction ? TEXT_ALIGN.start : TEXT_ALIGN.end };
}
