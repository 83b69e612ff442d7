import { type ReactElement, useState } from 'react';
import { View } from 'react-native';

import { openingOf } from '../../utils/item/summary';
import { aboutStrings as strings } from '../../utils/strings/item';
import { Text } from '../Text';
import { FoldToggle } from './FoldToggle';

export function Summary({ text }: { text: string }): ReactElement {
  const [open, setOpen] = useState(false);
  const opening = openingOf(text);
  return (
    <View>
      <Text selectable>{open ? text : (opening ?? text)}</Text>
      {opening !== undefined && (
        <FoldToggle label={open ? strings.readLess : strings.readMore} open={open} onChange={setOpen} />
      )}
    </View>
  );
}
