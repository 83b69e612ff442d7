import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { Reservation } from '../../../contract/schemas/circulation';
import { Icon } from '../../components/Icon';
import { Row } from '../../components/Row';
import { Text } from '../../components/Text';
import { radius, space, useColors } from '../../components/theme';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import type { Claims } from '../../hooks/item/useClaims';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { rowKey } from '../../utils/account/cards';
import { formatDate } from '../../utils/app/dates';
import { joinFacts } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';

function progressOf({ state, pickupBy, queuePos, paused, inTransit }: Reservation, now: number): string | undefined {
  if (state === 'ready') return pickupBy && t('reserve.until', { date: formatDate(pickupBy, now) });
  if (paused) return t('reserve.paused');
  if (inTransit) return t('reserve.inTransit');
  return queuePos === undefined ? undefined : t('reserve.place', { place: queuePos });
}

/** Says who on this device already has the title, or is in the queue for it, and leads there. */
export function ClaimCards({ claims, now }: { claims: Claims; now: number }): ReactElement {
  return (
    <>
      {claims.loans.map((loan) => (
        <ClaimCard
          key={rowKey(loan)}
          screen="MyLibrary"
          title={t('reserve.onLoan', { holder: loan.holder })}
          libraryId={loan.libraryId}
          detail={t('item.due', { date: formatDate(loan.dueDate, now) })}
        />
      ))}
      {claims.reservations.map((reservation) => (
        <ClaimCard
          key={rowKey(reservation)}
          screen="Reservations"
          title={t(reservation.state === 'ready' ? 'reserve.ready' : 'reserve.waiting', { holder: reservation.holder })}
          libraryId={reservation.libraryId}
          detail={progressOf(reservation, now)}
        />
      ))}
    </>
  );
}

interface ClaimCardProps {
  screen: 'MyLibrary' | 'Reservations';
  title: string;
  libraryId: string;
  detail: string | undefined;
}

function ClaimCard({ screen, title, libraryId, detail }: ClaimCardProps): ReactElement {
  const navigation = useAppNavigation();
  const colors = useColors();
  const library = useLibrariesById().get(libraryId);
  return (
    <Row
      last
      leading={<Icon name={screen === 'MyLibrary' ? 'book-open-variant' : 'bookmark-check'} color={colors.accent} />}
      onPress={() => navigation.navigate(screen, undefined, { pop: true })}
      style={[styles.card, { backgroundColor: colors.accentWash }]}
    >
      <Text variant="strong" tone="accent">
        {title}
      </Text>
      <Text variant="secondary">{joinFacts(library?.name, detail)}</Text>
    </Row>
  );
}

const styles = StyleSheet.create({ card: { paddingHorizontal: space.lg, borderRadius: radius.card } });
