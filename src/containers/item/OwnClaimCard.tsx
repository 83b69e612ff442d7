import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Icon } from '../../components/Icon';
import { Row } from '../../components/Row';
import { Text } from '../../components/Text';
import { radius, space, useColors } from '../../components/theme';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import type { OwnClaim } from '../../hooks/item/useOwnClaim';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { formatDate } from '../../utils/app/dates';
import { joinFacts } from '../../utils/app/joinFacts';
import { itemStrings, reserveStrings as strings } from '../../utils/strings/item';

function describe({ loan, reservation }: OwnClaim, now: number): { title: string; detail: string | undefined } {
  if (loan) return { title: strings.onLoan, detail: itemStrings.due(formatDate(loan.dueDate, now)) };
  const { state, pickupBy, queuePos, paused, inTransit } = reservation ?? {};
  if (state === 'waiting' && (paused || inTransit))
    return { title: strings.waiting, detail: paused ? strings.paused : strings.inTransit };
  return state === 'ready'
    ? { title: strings.ready, detail: pickupBy && strings.until(formatDate(pickupBy, now)) }
    : { title: strings.waiting, detail: queuePos === undefined ? undefined : strings.place(queuePos) };
}

/** Tells a member that they already have this title, or are in the queue for it, and leads there. */
export function OwnClaimCard({ claim, now }: { claim: OwnClaim; now: number }): ReactElement | null {
  const navigation = useAppNavigation();
  const colors = useColors();
  const libraries = useLibrariesById();
  const own = claim.loan ?? claim.reservation;
  if (!own) return null;
  const { title, detail } = describe(claim, now);

  return (
    <Row
      last
      leading={<Icon name={claim.loan ? 'book-open-variant' : 'bookmark-check'} color={colors.accent} />}
      onPress={() => navigation.navigate(claim.loan ? 'MyLibrary' : 'Reservations', undefined, { pop: true })}
      style={[styles.card, { backgroundColor: colors.accentWash }]}
    >
      <Text variant="strong" tone="accent">
        {title}
      </Text>
      <Text variant="secondary">{joinFacts(libraries.get(own.libraryId)?.name, detail)}</Text>
    </Row>
  );
}

const styles = StyleSheet.create({ card: { paddingHorizontal: space.lg, borderRadius: radius.card } });
