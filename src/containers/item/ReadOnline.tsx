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
import { onlineLink } from '../../utils/item/online';
import { onlineStrings as strings } from '../../utils/strings/item';
import { ClaimCards } from './ClaimCards';

/** What an e-book has in place of shelves. */
export function ReadOnline({ view: { item, shelves, viewpoint } }: { view: ItemView }): ReactElement {
  const openLink = useOpenLink();
  const link = onlineLink(item);
  const headline = strings.headline(formatOf(item));
  const navigation = useAppNavigation();
  const claims = useClaims(item.id);
  const allOut = shelves.length > 0 && shelves.every(({ available }) => available === 0) && claims.loans.length === 0;

  return (
    <>
      <ClaimCards claims={claims} now={viewpoint.now} />
      <Card role="region" aria-label={headline}>
        {allOut && <Badge tone="soon" icon="clock-outline" label={strings.allOut} />}
        <Text variant="heading" heading={2}>
          {headline}
        </Text>
        <Text>{link ? strings.at(link.site) : strings.how}</Text>
        {link && <Button icon="open-in-new" label={strings.openTitle} onPress={() => openLink(link.url)} />}
        <Button
          variant={link ? 'text' : 'filled'}
          icon="tablet-cellphone"
          label={strings.open}
          onPress={() => navigation.navigate('EResources')}
        />
        {shelves.length > 0 && (
          <Text variant="caption" tone="quiet">
            {strings.listedBy(shelves.map(({ library }) => library.name))}
          </Text>
        )}
      </Card>
    </>
  );
}
