import type { ReactElement } from 'react';

import { Button, type ButtonProps } from '../../components/Button';
import { Dialog } from '../../components/Dialog';
import { Text } from '../../components/Text';
import { useShare } from '../../hooks/item/useShare';
import { t } from '../../utils/app/language';
import type { ItemHeading } from '../../utils/item/itemHeading';

interface ShareButtonProps extends Pick<ButtonProps, 'style'> {
  id: string;
  item: ItemHeading;
}

export function ShareButton({ id, item, style }: ShareButtonProps): ReactElement {
  const { share, manualCopy } = useShare(id, item);
  return (
    <>
      <Button variant="outlined" icon="share-variant-outline" label={t('share.share')} onPress={share} style={style} />
      {manualCopy && (
        <Dialog
          title={t('share.byHand')}
          onDismiss={manualCopy.dismiss}
          actions={<Button variant="text" label={t('common.close')} onPress={manualCopy.dismiss} />}
        >
          <Text selectable>{manualCopy.url}</Text>
        </Dialog>
      )}
    </>
  );
}
