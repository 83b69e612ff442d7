import type { ReactElement } from 'react';

import { Text } from '../Text';

/** Whose row it is. An only card has no name to show. */
export function Holder({ name }: { name: string | undefined }): ReactElement | null {
  if (name === undefined) return null;
  return (
    <Text variant="label" shortenTo={1}>
      {name}
    </Text>
  );
}
