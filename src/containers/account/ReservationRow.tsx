import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ReservationState } from '../../../contract/rules/vocabulary';
import type { Reservation } from '../../../contract/schemas/circulation';
import type { Library } from '../../../contract/schemas/libraries';
import { TitleRow } from '../../components/account/TitleRow';
import { Badge, type BadgeProps } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useBusy } from '../../components/useBusy';
import { usePauses } from '../../hooks/account/usePauses';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useCity } from '../../hooks/libraries/useDirectory';
import { useLibraryLinks } from '../../hooks/libraries/useLibraryLinks';
import { useLibraryToCall } from '../../hooks/libraries/useLibraryToCall';
import type { Owned } from '../../utils/account/cards';
import type { ReservationOffers } from '../../utils/account/reservations';
import { daysUntil, formatDate } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { describeHoursToday } from '../../utils/home/hoursToday';

const BADGES: Record<ReservationState, Omit<BadgeProps, 'label'>> = {
  ready: { tone: 'good', icon: 'check-circle-outline' },
  waiting: { tone: 'soon', icon: 'clock-outline' },
  collected: { tone: 'quiet', icon: 'check' },
  cancelled: { tone: 'quiet', icon: 'close' },
  expired: { tone: 'quiet', icon: 'calendar-remove-outline' },
};

function badgeOf({ state, paused, inTransit }: Reservation): BadgeProps {
  if (state === 'waiting' && paused) return { label: t('reservations.paused'), tone: 'quiet', icon: 'pause' };
  if (state === 'waiting' && inTransit)
    return { label: t('reservations.inTransit'), tone: 'accent', icon: 'truck-outline' };
  return { label: t(`reservations.states.${state}`), ...BADGES[state] };
}

function progressOf(reservation: Reservation, now: number): string | undefined {
  const { state, pickupBy, queuePos, paused, pausedUntil, inTransit } = reservation;
  if (state === 'ready' && pickupBy !== undefined)
    return t('reservations.collectBy', { date: formatDate(pickupBy, now) });
  if (state === 'expired' && pickupBy !== undefined)
    return t('reservations.heldUntil', { date: formatDate(pickupBy, now) });
  if (state !== 'waiting' || inTransit) return undefined;
  if (paused) return pausedUntil && t('reservations.pausedUntil', { date: formatDate(pausedUntil, now) });
  if (queuePos === undefined) return undefined;
  return queuePos === 1 ? t('reservations.next') : t('reservations.place', { place: queuePos });
}

/** An estimate that has passed, as a saved one may have, says nothing. */
function estimateOf({ state, paused, expectedBy }: Reservation, now: number): string | undefined {
  const holds = state === 'waiting' && !paused && expectedBy !== undefined && daysUntil(expectedBy, now) >= 0;
  return holds ? t('reservations.expected', { date: formatDate(expectedBy, now) }) : undefined;
}

interface ReservationRowProps {
  reservation: Owned<Reservation>;
  library?: Library;
  now: number;
  offline: boolean;
  offered: ReservationOffers;
  ask: Record<'cancel' | 'pause' | 'move', (reservation: Owned<Reservation>) => void>;
}

export function ReservationRow(props: ReservationRowProps): ReactElement {
  const { reservation, library, now, offline, offered, ask } = props;
  const { card, holder, itemId, title, state, createdAt, paused, unknown } = reservation;
  const navigation = useAppNavigation();
  const timeZone = useCity().data?.timeZone;
  const pauses = usePauses();
  const [resuming, resume] = useBusy(() => pauses.resume([{ reservation, until: null }]));

  const name = t('cards.controlFor', { name: title, holder });
  const progress = progressOf(reservation, now);
  const hours = state === 'ready' && library && timeZone ? describeHoursToday(library, timeZone, now) : undefined;
  const age =
    progress || unknown?.includes('createdAt')
      ? undefined
      : t('reservations.reservedOn', { date: formatDate(createdAt, now) });
  const aside = hours ?? estimateOf(reservation, now) ?? age;

  const cancel = offered.cancel && (
    <Button
      variant={state === 'ready' ? 'text' : 'outlined'}
      label={t('reservations.cancel')}
      accessibilityLabel={t('reservations.cancelName', { title: name })}
      onPress={() => ask.cancel(reservation)}
      disabled={offline}
    />
  );
  const showCard = state === 'ready' && (
    <Button
      icon="barcode"
      label={t('reservations.showCard')}
      accessibilityLabel={t('reservations.showCardName', { title: name })}
      onPress={() => navigation.navigate('Card', { card })}
    />
  );
  const more = (offered.pause || offered.move || (showCard && cancel)) && (
    <View style={styles.more}>
      {offered.pause && (
        <Button
          variant="text"
          icon={paused ? 'play' : 'pause'}
          label={paused ? t('reservations.resume') : t('reservations.pause')}
          accessibilityLabel={
            paused ? t('reservations.resumeName', { title: name }) : t('reservations.pauseName', { title: name })
          }
          onPress={paused ? resume : () => ask.pause(reservation)}
          busy={resuming}
          disabled={offline}
        />
      )}
      {offered.move && (
        <Button
          variant="text"
          icon="map-marker-outline"
          label={t('reservations.move')}
          accessibilityLabel={t('reservations.moveName', { title: name })}
          onPress={() => ask.move(reservation)}
          disabled={offline}
        />
      )}
      {showCard && cancel}
    </View>
  );

  return (
    <TitleRow
      item={reservation}
      libraryName={library?.name}
      onOpen={() => navigation.navigate('ItemDetail', { id: itemId })}
      status={<Badge {...badgeOf(reservation)} />}
      action={showCard || cancel}
      note={
        <>
          {more}
          {offered.call && <CallToCancel reservation={reservation} />}
        </>
      }
    >
      {progress && <Text variant="label">{progress}</Text>}
      {aside && (
        <Text variant="secondary" tone="quiet">
          {aside}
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
        {t('reservations.askToCancel')}
      </Text>
    );
  }
  return (
    <View style={styles.more}>
      <Button
        variant="text"
        icon="phone"
        label={t('reservations.callToCancel', { phone })}
        accessibilityLabel={t('reservations.callToCancelName', { phone, title })}
        onPress={() => call(phone)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  // Lines the first icon up with the text above.
  more: { flexDirection: 'row', flexWrap: 'wrap', marginStart: -space.md },
});
