import sortBy from 'lodash/sortBy';
import type { ReactElement } from 'react';

import type { EResource } from '../../contract/schemas/content';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { RemoteView } from '../components/RemoteView';
import { Screen } from '../components/Screen';
import { Section } from '../components/Section';
import { Text } from '../components/Text';
import { EResourceRow } from '../containers/EResourceRow';
import { MemberGate } from '../containers/MemberGate';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useEResources } from '../hooks/content/useEResources';
import { t } from '../utils/app/language';

export function EResourcesPage(): ReactElement {
  const resources = useEResources();
  return (
    <MemberGate>
      <Screen onRefresh={resources.refresh}>
        <RemoteView remote={resources}>
          {({ items }) => (items.length > 0 ? <ByKind resources={items} /> : <NoResources />)}
        </RemoteView>
      </Screen>
    </MemberGate>
  );
}

function ByKind({ resources }: { resources: EResource[] }): ReactElement {
  const ordered = sortBy(resources, 'order');
  // Staff's order places the kinds too, each by its first service.
  const kinds = [...new Set(ordered.map(({ kind }) => kind))];
  return (
    <>
      <Text tone="quiet">{t('eresources.intro')}</Text>
      {kinds.map((kind) => (
        <Section key={kind} title={t(`eresourceKinds.${kind}`)}>
          {ordered
            .filter((resource) => resource.kind === kind)
            .map((resource) => (
              <EResourceRow key={resource.id} resource={resource} />
            ))}
        </Section>
      ))}
    </>
  );
}

function NoResources(): ReactElement {
  const navigation = useAppNavigation();
  return (
    <EmptyState icon="tablet" title={t('eresources.emptyTitle')} message={t('eresources.emptyBody')}>
      <Button variant="tonal" label={t('eresources.search')} onPress={() => navigation.navigate('Search')} />
    </EmptyState>
  );
}
