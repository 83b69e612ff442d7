import type { ReactElement } from 'react';

import { EventRow } from '../components/content/EventRow';
import { EmptyState } from '../components/EmptyState';
import { RemoteList } from '../components/RemoteList';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useEvents } from '../hooks/content/useContent';
import { eventStrings as strings } from '../utils/strings/content';

export function EventsPage({ navigation }: PageProps<'Events'>): ReactElement {
  return (
    <RemoteList
      remote={useEvents()}
      renderRow={(event) => <EventRow event={event} onPress={() => navigation.navigate('Event', { id: event.id })} />}
      empty={<EmptyState icon="calendar-blank-outline" title={strings.emptyTitle} message={strings.emptyBody} />}
    />
  );
}
