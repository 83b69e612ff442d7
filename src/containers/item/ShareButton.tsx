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
  const { share, unsent } = useShare(id, item);
  return (
    <>
      <Button variant="outlined" icon="share-variant-outline" label={t('share.share')} onPress={share} style={style} />
      {unsent && (
        <Dialog
          title={t('share.byHand')}
          onDismiss={unsent.dismiss}
          actions={<Button variant="text" label={t('common.close')} onPress={unsent.dismiss} />}
        >
          <Text selectable>{unsent.url}</Text>
        </Dialog>
      )}
    </>
  );
}
