import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { Heading } from '../../utils/search/browseTerms';
import { fieldNames } from '../../utils/strings/search';
import { Text } from '../Text';

export function BrowseHeading({ kind, name }: Heading): ReactElement {
  return (
    <View>
      <Text variant="label" tone="quiet">
        {fieldNames[kind]}
      </Text>
      <Text variant="heading" heading={2} shortenTo={3}>
        {name}
      </Text>
    </View>
  );
}
