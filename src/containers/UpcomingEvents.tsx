import type { ReactElement } from 'react';

import { EventRow } from '../components/content/EventRow';
import { RemoteView } from '../components/RemoteView';
import { Section } from '../components/Section';
import { Text } from '../components/Text';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useEvents } from '../hooks/content/useContent';
import { t } from '../utils/app/language';

const SHOWN = 3;

export function UpcomingEvents(): ReactElement {
  const navigation = useAppNavigation();
  const events = useEvents();
  return (
    <Section
      title={t('events.upcoming')}
      action={{ label: t('events.all'), onPress: () => navigation.navigate('Events') }}
    >
      <RemoteView remote={events} compact skeleton={{ rows: SHOWN }}>
        {({ nextFirst }) =>
          nextFirst.length === 0 ? (
            <Text tone="quiet">{t('events.emptyBody')}</Text>
          ) : (
            nextFirst
              .slice(0, SHOWN)
              .map(({ id, placed }) => (
                <EventRow key={id} event={placed()} onPress={() => navigation.navigate('Event', { id })} />
              ))
          )
        }
      </RemoteView>
    </Section>
  );
}
