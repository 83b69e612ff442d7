import type { ReactElement } from 'react';

import { Banner } from '../components/Banner';
import { Button } from '../components/Button';
import { EventRow } from '../components/content/EventRow';
import { EmptyState } from '../components/EmptyState';
import { RemoteList } from '../components/RemoteList';
import { EventFilterBar } from '../containers/EventFilterBar';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useEvents } from '../hooks/content/useContent';
import { type EventFilters, eventFiltersAt } from '../utils/content/eventFilters';
import { eventFilterStrings, eventStrings as strings } from '../utils/strings/content';

export function EventsPage({ route, navigation }: PageProps<'Events'>): ReactElement {
  const filters = eventFiltersAt(route.params);
  const events = useEvents(filters);
  const filterBy = (chosen: EventFilters): void => navigation.replaceParams(eventFiltersAt(chosen) ?? {});
  const showAll = <Button variant="tonal" label={eventFilterStrings.showAll} onPress={() => filterBy({})} />;

  return (
    <RemoteList
      remote={events}
      header={<EventFilterBar filters={filters} onChange={filterBy} total={events.data?.total} />}
      renderRow={(event) => <EventRow event={event} onPress={() => navigation.navigate('Event', { id: event.id })} />}
      empty={
        filters ? (
          <EmptyState
            icon="calendar-blank-outline"
            title={eventFilterStrings.emptyTitle}
            message={eventFilterStrings.emptyBody}
          >
            {showAll}
          </EmptyState>
        ) : (
          <EmptyState icon="calendar-blank-outline" title={strings.emptyTitle} message={strings.emptyBody} />
        )
      }
      footer={
        filters && events.offline && !events.data && <Banner tone="quiet" message={eventFilterStrings.onlyAllSaved} />
      }
    />
  );
}
