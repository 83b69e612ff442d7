import { Platform, type StyleProp, StyleSheet, type TextStyle } from 'react-native';

import { RIGHT_TO_LEFT_MARK } from '../../contract/rules/translator';
import { currentLanguage } from '../utils/app/language';
import { directionOf, hasHangul, isBeyondTheSerif } from '../utils/app/scripts';
import { isRightToLeft } from './direction';
import { SERIF } from './fonts';

/** The sides of the layout, whatever the text's own direction. Phones lack these names, and mirror left and right. */
export const TEXT_ALIGN = (
  Platform.OS === 'web' ? { start: 'start', end: 'end' } : { start: 'left', end: 'right' }
) as Record<'start' | 'end', TextStyle['textAlign']>;

const SERIF_WEIGHTS = { [SERIF.bold]: '700', [SERIF.medium]: '500' } as const;

/** The serif's letters are small for their size. */
const SYSTEM_TO_SERIF = 0.9;

/** Room for Arabic's marks and tails, which a phone cuts off at the line's edge. */
const TALL_LINE = 1.5;

/** What a script that the serif lacks changes in a style. Spacing would tear Arabic's joined letters apart. */
export function inOwnScript(text: string, style: StyleProp<TextStyle>): TextStyle | undefined {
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

/** A line runs in its own direction, and starts at its row's side. One made of other texts is left to the platform. */
export function asLine(text: string, isShortened: boolean): TextStyle {
  const { direction } = currentLanguage();
  const writingDirection = text === '' ? undefined : directionOf(text, direction);
  const isAgainstRow = text !== '' && writingDirection !== direction;
  return { writingDirection, textAlign: TEXT_ALIGN.start, ...(isAgainstRow && isShortened && ELLIPSIS_SHOWS) };
}

/** Android has no `writingDirection`, and would run a line of values alone from left to right. */
export function directionMark(text: string): string | undefined {
  const isMisread =
    Platform.OS === 'android' && isRightToLeft() && directionOf(text, 'rtl') !== directionOf(text, 'ltr');
  return isMisread ? RIGHT_TO_LEFT_MARK : undefined;
}

/** Running text starts at its own side. A browser finds that side for each paragraph. */
export function asProse(text: string): TextStyle {
  if (Platform.OS === 'web') return { unicodeBidi: 'plaintext' } as TextStyle;
  const { direction } = currentLanguage();
  return { textAlign: directionOf(text, direction) === direction ? TEXT_ALIGN.start : TEXT_ALIGN.end };
}
