import type { ReactElement } from 'react';
import { View } from 'react-native';

import { t } from '../../utils/app/language';
import type { Heading } from '../../utils/search/browseTerms';
import { Text } from '../Text';

export function BrowseHeading({ kind, name }: Heading): ReactElement {
  return (
    <View>
      <Text variant="label" tone="quiet">
        {t(`fields.${kind}`)}
      </Text>
      <Text variant="heading" heading={2} shortenTo={3}>
        {name}
      </Text>
    </View>
  );
}
