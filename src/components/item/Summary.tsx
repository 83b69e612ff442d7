import { type ReactElement, useState } from 'react';
import { View } from 'react-native';

import { t } from '../../utils/app/language';
import { excerptOf } from '../../utils/item/summary';
import { Text } from '../Text';
import { FoldToggle } from './FoldToggle';

export function Summary({ text }: { text: string }): ReactElement {
  const [open, setOpen] = useState(false);
  const excerpt = excerptOf(text);
  return (
    <View>
      <Text prose selectable>
        {open ? text : (excerpt ?? text)}
      </Text>
      {excerpt !== undefined && (
        <FoldToggle label={open ? t('about.readLess') : t('about.readMore')} open={open} onChange={setOpen} />
      )}
    </View>
  );
}
