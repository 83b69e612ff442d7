import { Image } from 'expo-image';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { t } from '../../utils/app/language';
import { Text } from '../Text';
import { fixedColors, radius, space } from '../theme';

/** Google's branding rules ask for this graphic, unaltered. Like the covers, it comes from Google. */
const GRAPHIC = { url: 'https://books.google.com/googlebooks/images/poweredby.png', width: 62, height: 30 };

/** Goes beside each cover from Google Books. Words stand in if the graphic does not load. */
export function GoogleCredit(): ReactElement {
  const [broken, setBroken] = useState(false);
  if (broken) {
    return (
      <Text variant="caption" tone="quiet">
        {t('covers.credit')}
      </Text>
    );
  }
  return (
    <View accessible role="img" aria-label={t('covers.credit')} style={styles.ground}>
      <Image
        source={GRAPHIC.url}
        alt=""
        accessibilityLabel=""
        cachePolicy="memory"
        contentFit="contain"
        onError={() => setBroken(true)}
        style={styles.graphic}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  // White in both schemes, since the graphic is made for a light page.
  ground: {
    alignSelf: 'flex-start',
    marginVertical: space.xs,
    padding: space.xs,
    borderRadius: radius.cover,
    backgroundColor: fixedColors.codePaper,
  },
  graphic: { width: GRAPHIC.width, height: GRAPHIC.height },
});
