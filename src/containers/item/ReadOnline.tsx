import type { ReactElement } from 'react';

import { Badge } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Text } from '../../components/Text';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import type { ItemView } from '../../hooks/item/useItem';
import { useOwnClaim } from '../../hooks/item/useOwnClaim';
import { onlineStrings as strings } from '../../utils/strings/item';
import { OwnClaimCard } from './OwnClaimCard';

/** What an e-book has in place of shelves. */
export function ReadOnline({ view: { item, shelves, viewpoint } }: { view: ItemView }): ReactElement {
  const navigation = useAppNavigation();
  const claim = useOwnClaim(item.id);
  const allOut = shelves.length > 0 && shelves.every(({ available }) => available === 0) && !claim.loan;

  return (
    <>
      <OwnClaimCard claim={claim} now={viewpoint.now} />
      <Card role="region" aria-label={strings.headline}>
        {allOut && <Badge tone="soon" icon="clock-outline" label={strings.allOut} />}
        <Text variant="heading" heading={2}>
          {strings.headline}
        </Text>
        <Text>{strings.how}</Text>
        <Button icon="tablet-cellphone" label={strings.open} onPress={() => navigation.navigate('EResources')} />
        {shelves.length > 0 && (
          <Text variant="caption" tone="quiet">
            {strings.listedBy(shelves.map(({ library }) => library.name))}
          </Text>
        )}
      </Card>
    </>
  );
}
