import { Image } from 'expo-image';
import { type ReactElement, useState } from 'react';
import { StyleSheet, Text, View } from 'react-native';

import { hashText } from '../utils/app/hashText';
import { directionOf } from '../utils/app/scripts';
import { letteringSize } from '../utils/item/coverLettering';
import { Directed } from './direction';
import { SERIF } from './fonts';
import { fixedColors, radius } from './theme';
import { scriptStyle } from './typesetting';

/** Sizes are in units of 1/56 of the tile's width. The spine and margins leave this many for a line of the title. */
const LINE_UNITS = 46;

interface CoverTileProps {
  title: string;
  url?: string;
  width?: number;
  /** For a picture whose terms forbid keeping it on disk. */
  memoryOnly?: boolean;
}

/** A 2:3 cover. Until a picture loads, or without one, it is a coloured tile with the title on it. */
export function CoverTile({ title, url, width = 56, memoryOnly }: CoverTileProps): ReactElement {
  const [brokenUrl, setBrokenUrl] = useState<string>();
  const { bookcloths } = fixedColors;
  const cloth = bookcloths[hashText(title) % bookcloths.length];
  const unit = width / 56;
  const fontSize = letteringSize(title, LINE_UNITS) * unit;
  const lettering = { ...styles.lettering, fontSize, lineHeight: fontSize + 2 * unit };

  return (
    // A book's spine is on the side of its own language.
    <Directed
      direction={directionOf(title, 'ltr')}
      aria-hidden
      style={[styles.tile, { width, height: width * 1.5, backgroundColor: cloth }]}
    >
      <View style={[styles.spine, { width: 4 * unit }]} />
      <View style={[styles.panel, { marginHorizontal: 3 * unit, marginVertical: 7 * unit }]}>
        <Text allowFontScaling={false} numberOfLines={5} style={[lettering, scriptStyle(title, lettering)]}>
          {title}
        </Text>
      </View>
      {url !== undefined && url !== brokenUrl && (
        <Image
          source={url}
          alt=""
          accessibilityLabel=""
          recyclingKey={url}
          cachePolicy={memoryOnly ? 'memory' : 'disk'}
          onError={() => setBrokenUrl(url)}
          style={StyleSheet.absoluteFill}
        />
      )}
    </Directed>
  );
}

const styles = StyleSheet.create({
  tile: { flexDirection: 'row', borderRadius: radius.cover, overflow: 'hidden' },
  spine: { backgroundColor: fixedColors.spineShade },
  panel: {
    flex: 1,
    justifyContent: 'center',
    overflow: 'hidden',
    borderTopWidth: 1,
    borderBottomWidth: 1,
    borderColor: `${fixedColors.gilt}99`,
  },
  lettering: { fontFamily: SERIF.bold, color: fixedColors.onCloth, textAlign: 'center' },
});
