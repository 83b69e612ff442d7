import type { ReactElement } from 'react';

import { Button, type ButtonProps } from '../../components/Button';
import { Dialog } from '../../components/Dialog';
import { Text } from '../../components/Text';
import { useShare } from '../../hooks/item/useShare';
import type { ItemHeading } from '../../utils/item/itemHeading';
import { commonStrings } from '../../utils/strings/common';
import { shareStrings as strings } from '../../utils/strings/item';

interface ShareButtonProps extends Pick<ButtonProps, 'style'> {
  id: string;
  item: ItemHeading;
}

export function ShareButton({ id, item, style }: ShareButtonProps): ReactElement {
  const { share, unsent } = useShare(id, item);
  return (
    <>
      <Button variant="outlined" icon="share-variant-outline" label={strings.share} onPress={share} style={style} />
      {unsent && (
        <Dialog
          title={strings.byHand}
          onDismiss={unsent.dismiss}
          actions={<Button variant="text" label={commonStrings.close} onPress={unsent.dismiss} />}
        >
          <Text selectable>{unsent.url}</Text>
        </Dialog>
      )}
    </>
  );
}
