import type { ReactElement } from 'react';

import { formatOf } from '../../../contract/rules/format';
import { Badge } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Text } from '../../components/Text';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useOpenLink } from '../../hooks/content/useOpenLink';
import { useClaims } from '../../hooks/item/useClaims';
import type { ItemView } from '../../hooks/item/useItem';
import { t } from '../../utils/app/language';
import { onlineLink, onlineUse } from '../../utils/item/online';
import { ClaimCards } from './ClaimCards';

/** What an e-book has in place of shelves. */
export function ReadOnline({ view: { item, shelves, viewpoint } }: { view: ItemView }): ReactElement {
  const openLink = useOpenLink();
  const link = onlineLink(item);
  const headline = t(`online.headline.${onlineUse(formatOf(item))}`);
  const navigation = useAppNavigation();
  const claims = useClaims(item.id);
  const allOut = shelves.length > 0 && shelves.every(({ available }) => available === 0) && claims.loans.length === 0;

  return (
    <>
      <ClaimCards claims={claims} now={viewpoint.now} />
      <Card role="region" aria-label={headline}>
        {allOut && <Badge tone="soon" icon="clock-outline" label={t('online.allOut')} />}
        <Text variant="heading" heading={2}>
          {headline}
        </Text>
        <Text>{link ? t('online.at', { site: link.site }) : t('online.how')}</Text>
        {link && <Button icon="open-in-new" label={t('online.openTitle')} onPress={() => openLink(link.url)} />}
        <Button
          variant={link ? 'text' : 'filled'}
          icon="tablet-cellphone"
          label={t('online.open')}
          onPress={() => navigation.navigate('EResources')}
        />
        {shelves.length > 0 && (
          <Text variant="caption" tone="quiet">
            {t('online.listedBy', { libraries: shelves.map(({ library }) => library.name) })}
          </Text>
        )}
      </Card>
    </>
  );
}
