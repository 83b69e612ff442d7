import type { ReactElement } from 'react';

import type { EResourceKind } from '../../contract/rules/vocabulary';
import type { EResource } from '../../contract/schemas/content';
import { Emblem } from '../components/Emblem';
import type { IconName } from '../components/Icon';
import { IconButton } from '../components/IconButton';
import { Row } from '../components/Row';
import { Text } from '../components/Text';
import { TOUCH_TARGET } from '../components/theme';
import { useReader } from '../hooks/content/useEResources';
import { t } from '../utils/app/language';
import { websiteName } from '../utils/content/readerLinks';

const KIND_ICONS: Record<EResourceKind, IconName> = {
  ebook: 'book-open-page-variant-outline',
  emagazine: 'newspaper-variant-outline',
  audio: 'headphones',
  database: 'database-search-outline',
};

export function EResourceRow({ resource }: { resource: EResource }): ReactElement {
  const { hasApp, open, openWebsite } = useReader(resource);
  const site = websiteName(resource);
  return (
    <Row
      external
      onPress={open}
      leading={<Emblem icon={KIND_ICONS[resource.kind]} tone="accent" size={TOUCH_TARGET} />}
      // The row falls back to the app's store page and so rarely reaches the website, which needs its own button.
      trailing={
        hasApp && (
          <IconButton
            icon="web"
            tone="accent"
            label={t('eresources.website', { name: resource.name })}
            onPress={openWebsite}
          />
        )
      }
    >
      <Text variant="strong">{resource.name}</Text>
      <Text variant="secondary" tone="quiet">
        {hasApp ? t('eresources.opensApp') : site && t('eresources.opensSite', { host: site })}
      </Text>
    </Row>
  );
}
