import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { joinFacts } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';
import { languageName } from '../../utils/app/languageNames';
import { type GoogleCover, headingAuthors, type ItemHeading } from '../../utils/item/itemHeading';
import { describeFormat, describeSeries } from '../../utils/search/describeTitle';
import { Button } from '../Button';
import { CoverTile } from '../CoverTile';
import { Inline } from '../Inline';
import { Text } from '../Text';
import { space } from '../theme';
import { GoogleCredit } from './GoogleCredit';
import { Link } from './Link';
import { Links } from './Links';

/** Longer than this, a title in the larger type would push the rest of the screen out of sight. */
const LONG_TITLE = 40;
/** With less room than this beside the cover, at the usual size of text, the words go beneath it. */
const LEAST_WIDTH = 160;

interface ItemHeaderProps {
  item: ItemHeading;
  googleCover?: GoogleCover;
  onBrowse: (heading: { author: string } | { series: string }) => void;
}

export function ItemHeader({ item, googleCover, onBrowse }: ItemHeaderProps): ReactElement {
  const { title, subtitle, series, type, format, language, year, coverUrl } = item;
  const authors = headingAuthors(item);
  const { fontScale } = useWindowDimensions();
  const facts = joinFacts(type && describeFormat({ type, format }), language && languageName(language), year);

  return (
    <View>
      <View style={styles.header}>
        <CoverTile title={title} url={googleCover?.url ?? coverUrl} memoryOnly={googleCover !== undefined} width={96} />
        <View style={[styles.words, { flexBasis: LEAST_WIDTH * fontScale }]}>
          <Text variant={title.length > LONG_TITLE ? 'heading' : 'title'} heading={2}>
            {title}
          </Text>
          {subtitle !== undefined && <Text variant="bookTitle">{subtitle}</Text>}
          {authors.length > 0 && (
            <View style={styles.links}>
              <Links
                headings={authors}
                onOpen={(author) => onBrowse({ author })}
                visibleCount={2}
                moreLabel={(count) => t('about.moreNames', { count })}
              />
            </View>
          )}
          {facts !== '' && (
            <Text variant="secondary" tone="quiet">
              {facts}
            </Text>
          )}
          {series && (
            <View style={styles.links}>
              <Link label={describeSeries(series)} onPress={() => onBrowse({ series: series.name })} />
            </View>
          )}
        </View>
      </View>
      {googleCover && (
        <Inline>
          <GoogleCredit />
          <Button variant="text" icon="open-in-new" label={t('covers.googlePage')} onPress={googleCover.openPage} />
        </Inline>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'flex-start', gap: space.lg },
  words: { flexGrow: 1, flexShrink: 1, gap: space.xs },
  // A link's target is taller than its words, and reaches over the plain lines beside it.
  links: { marginVertical: -space.md, zIndex: 1 },
});
