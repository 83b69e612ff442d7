import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { joinFacts } from '../../utils/app/joinFacts';
import { describeAuthors, type GoogleCover, type ItemHeading } from '../../utils/item/itemHeading';
import { coverStrings } from '../../utils/strings/covers';
import { itemStrings } from '../../utils/strings/item';
import { typeNames } from '../../utils/strings/search';
import { Button } from '../Button';
import { CoverTile } from '../CoverTile';
import { Inline } from '../Inline';
import { Text } from '../Text';
import { space } from '../theme';
import { GoogleCredit } from './GoogleCredit';

/** Longer than this, a title in the larger type would push the rest of the screen out of sight. */
const LONG_TITLE = 40;

export function ItemHeader({ item, googleCover }: { item: ItemHeading; googleCover?: GoogleCover }): ReactElement {
  const { title, subtitle, publisher, year, type, isbn, coverUrl } = item;
  const authors = describeAuthors(item);
  const imprint = [joinFacts(type && typeNames[type], publisher, year), isbn && itemStrings.isbn(isbn)].filter(Boolean);

  return (
    <View>
      <View style={styles.header}>
        <CoverTile title={title} url={googleCover?.url ?? coverUrl} memoryOnly={googleCover !== undefined} width={96} />
        <View style={styles.words}>
          <Text variant={title.length > LONG_TITLE ? 'heading' : 'title'} heading={2}>
            {title}
          </Text>
          {subtitle !== undefined && <Text variant="bookTitle">{subtitle}</Text>}
          {authors !== '' && <Text shortenTo={4}>{authors}</Text>}
          <Text variant="secondary" tone="quiet" selectable>
            {imprint.join('\n')}
          </Text>
        </View>
      </View>
      {googleCover && (
        <Inline>
          <GoogleCredit />
          <Button variant="text" icon="open-in-new" label={coverStrings.googlePage} onPress={googleCover.openPage} />
        </Inline>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'flex-start', gap: space.lg },
  words: { flex: 1, gap: space.xs },
});
