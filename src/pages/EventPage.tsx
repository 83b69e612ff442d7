import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Article } from '../components/Article';
import { Button } from '../components/Button';
import { EventBadges } from '../components/content/EventBadges';
import { IconLine } from '../components/IconLine';
import { RemoteView } from '../components/RemoteView';
import { Row } from '../components/Row';
import { Screen } from '../components/Screen';
import { Text } from '../components/Text';
import { space } from '../components/theme';
import { useBusy } from '../components/useBusy';
import { NotFound } from '../containers/NotFound';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useAddToCalendar } from '../hooks/content/useAddToCalendar';
import { useEvent } from '../hooks/content/useContent';
import { useOpenLink } from '../hooks/content/useOpenLink';
import { t } from '../utils/app/language';
import { type PlacedEvent, signupLinkOf } from '../utils/content/events';
import { isMissing } from '../utils/remote/remote';

export function EventPage({ route, navigation }: PageProps<'Event'>): ReactElement {
  const remote = useEvent(route.params.id);
  const library = remote.data?.library;
  const openLink = useOpenLink();
  if (isMissing(remote)) return <NotFound />;

  return (
    <Screen onRefresh={remote.refresh} footer={remote.data?.ended === false && <AddToCalendar event={remote.data} />}>
      <RemoteView remote={remote} skeleton={{ rows: 3 }}>
        {(event) => (
          <Article title={event.title} body={event.body} onOpenLink={openLink}>
            <IconLine icon="calendar-blank-outline">{event.when}</IconLine>
            {event.where !== '' && <IconLine icon="map-marker-outline">{event.where}</IconLine>}
            <EventBadges event={event} />
            <SignUp event={event} />
          </Article>
        )}
      </RemoteView>
      {library && (
        <Row onPress={() => navigation.navigate('GuideDetail', { id: library.id })}>
          <Text variant="strong">{library.name}</Text>
          <Text variant="secondary" tone="quiet">
            {t('events.aboutLibrary')}
          </Text>
        </Row>
      )}
    </Screen>
  );
}

function SignUp({ event }: { event: PlacedEvent }): ReactElement | null {
  const openLink = useOpenLink();
  const link = signupLinkOf(event);
  if (link === undefined) return null;
  return (
    <Button
      icon="open-in-new"
      label={t('events.signUp')}
      accessibilityLabel={t('events.signUpFor', { title: event.title })}
      onPress={() => void openLink(link)}
      style={styles.signUp}
    />
  );
}

function AddToCalendar({ event }: { event: PlacedEvent }): ReactElement {
  const addToCalendar = useAddToCalendar();
  const location = [event.where, event.library?.address].filter(Boolean).join(', ');
  const [adding, add] = useBusy(() => addToCalendar(event, location));
  const variant = signupLinkOf(event) ? 'tonal' : 'filled';
  return (
    <Button variant={variant} icon="calendar-plus" label={t('events.addToCalendar')} busy={adding} onPress={add} />
  );
}

const styles = StyleSheet.create({ signUp: { marginTop: space.sm } });
