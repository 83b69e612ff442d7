import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { ResumeDayPicker } from '../../components/account/ResumeDayPicker';
import { Button } from '../../components/Button';
import { ConfirmDialog } from '../../components/ConfirmDialog';
import { EmptyState } from '../../components/EmptyState';
import { RemoteList } from '../../components/RemoteList';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useCancelDialog, useMoveDialog, usePauseDialog } from '../../hooks/account/useReservationDialogs';
import { useReservations } from '../../hooks/account/useReservations';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useNow } from '../../hooks/app/useNow';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { useOffers } from '../../hooks/libraries/useOffers';
import { byState, groupOf, offersFor } from '../../utils/account/reservations';
import { t } from '../../utils/app/language';
import { mapRemote } from '../../utils/remote/remote';
import { CallNote } from '../CallNote';
import { AwayButtons } from './AwayButtons';
import { ReservationRow } from './ReservationRow';

export function ReservationList(): ReactElement {
  const navigation = useAppNavigation();
  const now = useNow();
  const libraries = useLibrariesById();
  const remote = mapRemote(useReservations(), ({ items }) => ({ items: byState(items) }));
  const listed = remote.data?.items ?? [];
  const offers = useOffers();
  const cancel = useCancelDialog(listed);
  const pause = usePauseDialog(listed);
  const move = useMoveDialog(listed);
  const dialog = cancel.dialog ?? pause.dialog ?? move.dialog;
  const pausable = listed.filter((reservation) => offersFor(reservation, offers).pause);
  const offlineNote =
    offers('pause') || offers('changePickup')
      ? t('reservations.offlineNoteForChanges')
      : offers('cancel')
        ? t('reservations.offlineNote')
        : undefined;

  return (
    <>
      <RemoteList
        remote={remote}
        skeleton={{ covers: true }}
        offlineNote={offlineNote}
        summary={<AwayButtons pausable={pausable} offline={remote.offline} now={now} />}
        renderRow={(reservation, index) => {
          const group = groupOf(reservation);
          const previous = listed[index - 1];
          return (
            <>
              {(!previous || groupOf(previous) !== group) && (
                <Text variant="heading" heading={2} style={previous && styles.laterHeading}>
                  {t(`reservations.groups.${group}`)}
                </Text>
              )}
              <ReservationRow
                reservation={reservation}
                library={libraries.get(reservation.libraryId)}
                now={now}
                offline={remote.offline}
                offered={offersFor(reservation, offers)}
                ask={{ cancel: cancel.ask, pause: pause.ask, move: move.ask }}
              />
            </>
          );
        }}
        empty={
          <EmptyState
            icon="bookmark-outline"
            title={t('reservations.emptyTitle')}
            message={offers('reserve') ? t('reservations.emptyBody') : t('reservations.emptyBodyAtDesk')}
          >
            <Button label={t('loans.findBook')} onPress={() => navigation.navigate('Search')} />
          </EmptyState>
        }
        footer={remote.data && !offers('reserve') && <CallNote message={t('reservations.askToReserve')} />}
      />
      {dialog && <ConfirmDialog {...dialog}>{pause.dialog && <ResumeDayPicker {...pause.day} />}</ConfirmDialog>}
    </>
  );
}

const styles = StyleSheet.create({ laterHeading: { marginTop: space.xl } });
