import type { ReactElement } from 'react';

import { Banner } from '../components/Banner';
import { Button } from '../components/Button';
import { EventRow } from '../components/content/EventRow';
import { EmptyState } from '../components/EmptyState';
import { RemoteList } from '../components/RemoteList';
import { EventFilterBar } from '../containers/EventFilterBar';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useEvents } from '../hooks/content/useContent';
import { t } from '../utils/app/language';
import { type EventFilters, eventFiltersAt } from '../utils/content/eventFilters';

export function EventsPage({ route, navigation }: PageProps<'Events'>): ReactElement {
  const filters = eventFiltersAt(route.params);
  const events = useEvents(filters);
  const filterBy = (chosen: EventFilters): void => navigation.replaceParams(eventFiltersAt(chosen) ?? {});
  const showAll = <Button variant="tonal" label={t('eventFilters.showAll')} onPress={() => filterBy({})} />;

  return (
    <RemoteList
      remote={events}
      header={<EventFilterBar filters={filters} onChange={filterBy} total={events.data?.total} />}
      renderRow={({ id, placed }) => <EventRow event={placed()} onPress={() => navigation.navigate('Event', { id })} />}
      empty={
        filters ? (
          <EmptyState
            icon="calendar-blank-outline"
            title={t('eventFilters.emptyTitle')}
            message={t('eventFilters.emptyBody')}
          >
            {showAll}
          </EmptyState>
        ) : (
          <EmptyState icon="calendar-blank-outline" title={t('events.emptyTitle')} message={t('events.emptyBody')} />
        )
      }
      footer={
        filters && events.offline && !events.data && <Banner tone="quiet" message={t('eventFilters.onlyAllSaved')} />
      }
    />
  );
}
