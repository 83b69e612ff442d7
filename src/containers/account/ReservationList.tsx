import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { RemoteList } from '../../components/RemoteList';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useReservations } from '../../hooks/account/useReservations';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useNow } from '../../hooks/app/useNow';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { byState, groupOf } from '../../utils/account/reservations';
import { mapRemote } from '../../utils/remote/remote';
import { loanStrings, reservationStrings as strings } from '../../utils/strings/circulation';
import { ReservationRow } from './ReservationRow';

export function ReservationList(): ReactElement {
  const navigation = useAppNavigation();
  const now = useNow();
  const libraries = useLibrariesById();
  const remote = mapRemote(useReservations(), ({ items }) => ({ items: byState(items) }));

  return (
    <RemoteList
      remote={remote}
      skeleton={{ covers: true }}
      offlineNote={strings.offlineNote}
      renderRow={(reservation, index) => {
        const group = groupOf(reservation);
        const previous = remote.data?.items[index - 1];
        return (
          <>
            {(!previous || groupOf(previous) !== group) && (
              <Text variant="heading" heading={2} style={previous && styles.laterHeading}>
                {strings.groups[group]}
              </Text>
            )}
            <ReservationRow
              reservation={reservation}
              libraryName={libraries.get(reservation.libraryId)?.name}
              now={now}
              offline={remote.offline}
            />
          </>
        );
      }}
      empty={
        <EmptyState icon="bookmark-outline" title={strings.emptyTitle} message={strings.emptyBody}>
          <Button label={loanStrings.findBook} onPress={() => navigation.navigate('Search')} />
        </EmptyState>
      }
    />
  );
}

const styles = StyleSheet.create({ laterHeading: { marginTop: space.xl } });
