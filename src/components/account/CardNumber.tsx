import { type ReactElement, useState } from 'react';
import { Text as NativeText, Platform, StyleSheet, View } from 'react-native';

import { CARD_GROUP, cardNumberLines } from '../../utils/account/cardNumberLines';
import { Text } from '../Text';
import { fixedColors } from '../theme';

const SPACING = 2;
const GROUP_GAP = 10;

/** Rendered invisibly, to measure the width of one group. */
const SAMPLE = '8'.repeat(CARD_GROUP);

/** Groups the characters in fours with letter spacing and not with spaces, so that the number copies without gaps. */
function inGroups(characters: string): ReactElement[] {
  return [...characters].map((character, at) => (
    <NativeText key={at} style={(at + 1) % CARD_GROUP === 0 && at + 1 < characters.length && styles.groupEnd}>
      {character}
    </NativeText>
  ));
}

/** The number under the code, on as many even lines as `room` calls for at the member's text size. */
export function CardNumber({ cardNo, room }: { cardNo: string; room: number }): ReactElement {
  const [sampleWidth, setSampleWidth] = useState<number>();
  const lines = sampleWidth ? cardNumberLines(cardNo, room / (sampleWidth + GROUP_GAP)) : [cardNo];
  const face = [styles.number, /\D/.test(cardNo) && styles.withLetters];
  return (
    <View>
      <Text selectable style={face}>
        {lines.map((line, at) => (
          <NativeText key={at}>
            {at > 0 && '\n'}
            {inGroups(line)}
          </NativeText>
        ))}
      </Text>
      <Text
        aria-hidden
        onLayout={({ nativeEvent }) => setSampleWidth(nativeEvent.layout.width)}
        style={[face, styles.sample]}
      >
        {SAMPLE}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  number: {
    color: fixedColors.codeInk,
    fontSize: 22,
    lineHeight: 28,
    letterSpacing: SPACING,
    fontVariant: ['tabular-nums'],
    textAlign: 'center',
    writingDirection: 'ltr',
  },
  // Every character is then as wide as the sample's, and O differs from 0.
  withLetters: { fontFamily: Platform.select({ ios: 'Menlo', default: 'monospace' }) },
  groupEnd: { letterSpacing: SPACING + GROUP_GAP },
  sample: { position: 'absolute', opacity: 0, pointerEvents: 'none' },
});
