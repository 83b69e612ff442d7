import type { ReactElement } from 'react';

import type { ReservationState } from '../../../contract/rules/vocabulary';
import type { Reservation } from '../../../contract/schemas/circulation';
import { TitleRow } from '../../components/account/TitleRow';
import { Badge } from '../../components/Badge';
import { Button } from '../../components/Button';
import { ConfirmDialog } from '../../components/ConfirmDialog';
import type { IconName } from '../../components/Icon';
import { Text } from '../../components/Text';
import type { Tone } from '../../components/theme';
import { useCancelReservation } from '../../hooks/account/useReservations';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useConfirmedWrite } from '../../hooks/remote/useConfirmedWrite';
import { groupOf } from '../../utils/account/reservations';
import { formatDate } from '../../utils/app/dates';
import { reservationStrings as strings } from '../../utils/strings/circulation';
import { commonStrings } from '../../utils/strings/common';

const BADGES: Record<ReservationState, { tone: Tone; icon: IconName }> = {
  ready: { tone: 'good', icon: 'check-circle-outline' },
  waiting: { tone: 'soon', icon: 'clock-outline' },
  collected: { tone: 'quiet', icon: 'check' },
  cancelled: { tone: 'quiet', icon: 'close' },
  expired: { tone: 'quiet', icon: 'calendar-remove-outline' },
};

function progressOf({ state, pickupBy, queuePos }: Reservation, now: number): string | undefined {
  if (state === 'ready' && pickupBy !== undefined) return strings.collectBy(formatDate(pickupBy, now));
  if (state === 'expired' && pickupBy !== undefined) return strings.heldUntil(formatDate(pickupBy, now));
  return state === 'waiting' && queuePos !== undefined ? strings.place(queuePos) : undefined;
}

interface ReservationRowProps {
  reservation: Reservation;
  libraryName?: string;
  now: number;
  offline: boolean;
}

export function ReservationRow({ reservation, libraryName, now, offline }: ReservationRowProps): ReactElement {
  const { id, itemId, title, state, createdAt } = reservation;
  const navigation = useAppNavigation();
  const cancelReservation = useCancelReservation();
  const cancel = useConfirmedWrite({ write: () => cancelReservation(id), isDone: state === 'cancelled' });
  const progress = progressOf(reservation, now);

  const action = state === 'waiting' && (
    <Button
      variant="outlined"
      label={strings.cancel}
      accessibilityLabel={strings.cancelName(title)}
      onPress={cancel.ask}
      disabled={offline}
    />
  );
  return (
    <>
      <TitleRow
        item={reservation}
        libraryName={libraryName}
        onOpen={() => navigation.navigate('ItemDetail', { id: itemId })}
        status={<Badge label={strings.states[state]} {...BADGES[state]} />}
        action={action}
      >
        <Text variant={progress ? 'label' : 'secondary'} tone={progress ? 'ink' : 'quiet'}>
          {progress ?? strings.reservedOn(formatDate(createdAt, now))}
        </Text>
      </TitleRow>
      {cancel.dialog && (
        <ConfirmDialog
          title={strings.cancelTitle}
          message={strings.cancelBody(title)}
          dismissLabel={groupOf(reservation) === 'past' ? commonStrings.close : strings.cancelDismiss}
          {...cancel.dialog}
        />
      )}
    </>
  );
}
