import truncate from 'lodash/truncate';
import type { ReactElement } from 'react';

import { Text } from './Text';

/** Cut by length as well as by lines, because a screen reader reads the hidden lines too. */
const LENGTH = { length: 160, separator: ' ', omission: '…' };

/** The start of a longer text, for a row. */
export function Excerpt({ text }: { text: string }): ReactElement {
  return (
    <Text variant="secondary" tone="quiet" shortenTo={2}>
      {truncate(text.replace(/\s+/g, ' '), LENGTH)}
    </Text>
  );
}
