import type { ReactElement } from 'react';

import { Text } from '../Text';

/** The card holder's name on a row. Renders nothing when the device has only one card. */
export function Holder({ name }: { name: string | undefined }): ReactElement | null {
  if (name === undefined) return null;
  return (
    <Text variant="label" shortenTo={1}>
      {name}
    </Text>
  );
}
