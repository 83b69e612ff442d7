import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ReservationState } from '../../../contract/rules/vocabulary';
import type { Reservation } from '../../../contract/schemas/circulation';
import { TitleRow } from '../../components/account/TitleRow';
import { Badge, type BadgeProps } from '../../components/Badge';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useResume } from '../../hooks/account/useResume';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useLibraryLinks } from '../../hooks/libraries/useLibraryLinks';
import { useLibraryToCall } from '../../hooks/libraries/useLibraryToCall';
import type { ReservationOffers } from '../../utils/account/reservations';
import { formatDate } from '../../utils/app/dates';
import { reservationStrings as strings } from '../../utils/strings/circulation';
import { errorMessage } from '../../utils/strings/common';

const BADGES: Record<ReservationState, Omit<BadgeProps, 'label'>> = {
  ready: { tone: 'good', icon: 'check-circle-outline' },
  waiting: { tone: 'soon', icon: 'clock-outline' },
  collected: { tone: 'quiet', icon: 'check' },
  cancelled: { tone: 'quiet', icon: 'close' },
  expired: { tone: 'quiet', icon: 'calendar-remove-outline' },
};

function badgeOf({ state, paused, inTransit }: Reservation): BadgeProps {
  if (state === 'waiting' && paused) return { label: strings.paused, tone: 'quiet', icon: 'pause' };
  if (state === 'waiting' && inTransit) return { label: strings.inTransit, tone: 'accent', icon: 'truck-outline' };
  return { label: strings.states[state], ...BADGES[state] };
}

function progressOf(reservation: Reservation, now: number): string | undefined {
  const { state, pickupBy, queuePos, paused, pausedUntil, inTransit } = reservation;
  if (state === 'ready' && pickupBy !== undefined) return strings.collectBy(formatDate(pickupBy, now));
  if (state === 'expired' && pickupBy !== undefined) return strings.heldUntil(formatDate(pickupBy, now));
  if (state !== 'waiting' || inTransit) return undefined;
  if (paused) return pausedUntil && strings.pausedUntil(formatDate(pausedUntil, now));
  return queuePos === undefined ? undefined : strings.place(queuePos);
}

interface ReservationRowProps {
  reservation: Reservation;
  libraryName?: string;
  now: number;
  offline: boolean;
  offered: ReservationOffers;
  ask: Record<'cancel' | 'pause' | 'move', (reservation: Reservation) => void>;
}

export function ReservationRow(props: ReservationRowProps): ReactElement {
  const { reservation, libraryName, now, offline, offered, ask } = props;
  const { itemId, title, createdAt, paused, unknown } = reservation;
  const navigation = useAppNavigation();
  const { resume, busy, error } = useResume(reservation);
  const progress = progressOf(reservation, now);
  const age = unknown?.includes('createdAt') ? undefined : strings.reservedOn(formatDate(createdAt, now));

  const cancel = offered.cancel && (
    <Button
      variant="outlined"
      label={strings.cancel}
      accessibilityLabel={strings.cancelName(title)}
      onPress={() => ask.cancel(reservation)}
      disabled={offline}
    />
  );
  const more = (offered.pause || offered.move) && (
    <View style={styles.more}>
      {offered.pause && (
        <Button
          variant="text"
          icon={paused ? 'play' : 'pause'}
          label={paused ? strings.resume : strings.pause}
          accessibilityLabel={paused ? strings.resumeName(title) : strings.pauseName(title)}
          onPress={paused ? resume : () => ask.pause(reservation)}
          busy={busy}
          disabled={offline}
        />
      )}
      {offered.move && (
        <Button
          variant="text"
          icon="map-marker-outline"
          label={strings.move}
          accessibilityLabel={strings.moveName(title)}
          onPress={() => ask.move(reservation)}
          disabled={offline}
        />
      )}
    </View>
  );

  return (
    <TitleRow
      item={reservation}
      libraryName={libraryName}
      onOpen={() => navigation.navigate('ItemDetail', { id: itemId })}
      status={<Badge {...badgeOf(reservation)} />}
      action={cancel}
      note={
        <>
          {more}
          {offered.call && <CallToCancel reservation={reservation} />}
          {error && error.kind !== 'unauthorized' && <Banner tone="danger" message={errorMessage(error)} />}
        </>
      }
    >
      {(progress ?? age) && (
        <Text variant={progress ? 'label' : 'secondary'} tone={progress ? 'ink' : 'quiet'}>
          {progress ?? age}
        </Text>
      )}
    </TitleRow>
  );
}

function CallToCancel({ reservation: { libraryId, title } }: { reservation: Reservation }): ReactElement {
  const { call } = useLibraryLinks();
  const phone = useLibraryToCall(libraryId)?.phone;
  if (phone === undefined) {
    return (
      <Text variant="secondary" tone="quiet">
        {strings.askToCancel}
      </Text>
    );
  }
  const label = strings.callToCancel(phone);
  return (
    <View style={styles.more}>
      <Button
        variant="text"
        icon="phone"
        label={label}
        accessibilityLabel={`${label} ${title}`}
        onPress={() => call(phone)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  // Lines the first icon up with the text above.
  more: { flexDirection: 'row', flexWrap: 'wrap', marginLeft: -space.md },
});
