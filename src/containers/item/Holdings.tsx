import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Badge } from '../../components/Badge';
import { Button, type ButtonProps } from '../../components/Button';
import { ConfirmDialog } from '../../components/ConfirmDialog';
import { PickupCard } from '../../components/item/PickupCard';
import { ReserveCard } from '../../components/item/ReserveCard';
import { ShelfList } from '../../components/item/ShelfList';
import { CopiesAsOf } from '../../components/search/CopiesAsOf';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useCardProblem } from '../../hooks/account/useCardProblem';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import type { ItemView } from '../../hooks/item/useItem';
import { useOwnClaim } from '../../hooks/item/useOwnClaim';
import { useReserve } from '../../hooks/item/useReserve';
import { useLibraryLinks } from '../../hooks/libraries/useLibraryLinks';
import { useOffline } from '../../hooks/remote/useOffline';
import type { Pickup } from '../../utils/item/bestPickup';
import type { Shelf } from '../../utils/item/shelves';
import { pickupOptions } from '../../utils/libraries/pickupOptions';
import { standingStrings } from '../../utils/strings/account';
import { reserveStrings as strings } from '../../utils/strings/item';
import { guideStrings } from '../../utils/strings/libraries';
import { CallNote } from '../CallNote';
import { NoCopies } from './NoCopies';
import { OwnClaimCard } from './OwnClaimCard';

/** Where to get a title: the best place first, then `children`, then every library's copies. */
export function Holdings({ view, children }: { view: ItemView; children: ReactNode }): ReactElement {
  const { item, shelves, pickup, pickupLibraries, viewpoint } = view;
  const navigation = useAppNavigation();
  const links = useLibraryLinks();
  const offline = useOffline();
  const { member } = useSession();
  const problem = useCardProblem();
  const claim = useOwnClaim(item.id);
  const reserving = useReserve(item, claim.reservation);

  const hasClaim = claim.loan !== undefined || claim.reservation !== undefined;
  const isIn = pickup?.way === 'today' || pickup?.way === 'later';
  const lendingIds = shelves
    .filter(({ lendable, library }) => lendable > 0 && !library.ownCatalogue)
    .map(({ library }) => library.id);
  const options = pickupOptions(lendingIds.length > 0 ? (pickupLibraries ?? []) : [], member?.homeLibraryId);
  const canBeSent = options.length > 0;

  /** Without a shelf, it is the one Reserve for the whole title. */
  const reserveButton = (variant: ButtonProps['variant'], shelf?: Shelf): ReactNode => {
    if (hasClaim || claim.loading || problem) return null;
    const name = shelf?.library.name;
    const offer = member
      ? {
          label: strings.reserve,
          accessibilityLabel: name ? strings.reserveAt(name) : strings.reserveTitle(item.title),
          onPress: () => (shelf ? reserving.askAt(shelf) : reserving.askAmong(options)),
        }
      : {
          label: strings.signIn,
          accessibilityLabel: name && strings.signInAt(name),
          onPress: () => navigation.navigate('SignIn'),
        };
    return <Button variant={variant} disabled={offline} {...offer} />;
  };
  const callButton = ({ library: { phone } }: Shelf, variant: ButtonProps['variant']): ReactNode =>
    phone !== undefined && (
      <Button variant={variant} icon="phone" label={guideStrings.call(phone)} onPress={() => links.call(phone)} />
    );

  const pickupAction = ({ way, shelf }: Pickup): ReactNode => {
    if (way === 'ownDesk') return callButton(shelf, 'filled');
    if (way === 'queue') return reserveButton('filled', shelf);
    return <Button icon="directions" label={guideStrings.directions} onPress={() => links.directions(shelf.library)} />;
  };
  const shelfAction = (shelf: Shelf): ReactNode => {
    // Where copies travel, a reservation is of no one library's.
    const isYours = !pickupLibraries && claim.reservation?.libraryId === shelf.library.id;
    if (isYours) return <Badge tone="accent" label={strings.yours} />;
    if (shelf.reservationBlock === undefined) return reserveButton(member ? 'tonal' : 'text', shelf);
    const allOut = shelf.lendable > 0 && shelf.available === 0;
    return allOut && !hasClaim && (!canBeSent || shelf.library.ownCatalogue) && callButton(shelf, 'outlined');
  };

  const advice = (): ReactNode => {
    // A member who is still waiting may prefer a copy that is in elsewhere. No other advice adds to their own claim.
    const advise = !claim.loan && (!claim.reservation || (claim.reservation.state === 'waiting' && isIn));
    if (!pickup || !advise) return null;
    if (canBeSent && !isIn) return !problem && <ReserveCard>{reserveButton('filled')}</ReserveCard>;
    return (
      <PickupCard pickup={pickup} viewpoint={viewpoint}>
        {pickupAction(pickup)}
      </PickupCard>
    );
  };
  /** How to reserve, or why not, where the advice does not say. */
  const reservingNote = (): ReactNode => {
    if (hasClaim || lendingIds.length === 0) return null;
    if (problem) return <CallNote tone="soon" message={standingStrings.problem(problem)} />;
    if (!pickupLibraries || claim.loading) return null;
    if (canBeSent) {
      return (
        isIn && (
          <View style={styles.sent}>
            <Text style={styles.sentWords}>{strings.orSent}</Text>
            {reserveButton('tonal')}
          </View>
        )
      );
    }
    const adviceHasNumber = !isIn && pickup?.shelf.library.phone !== undefined;
    return !adviceHasNumber && <CallNote message={strings.askInstead} libraryIds={lendingIds} />;
  };

  return (
    <>
      <OwnClaimCard claim={claim} now={viewpoint.now} />
      <CopiesAsOf instant={item.copiesAsOf} />
      {advice()}
      {reservingNote()}
      {shelves.length === 0 && <NoCopies view={view} />}
      {children}
      {shelves.length > 0 && (
        <ShelfList
          shelves={shelves}
          keptIds={[member?.homeLibraryId, claim.reservation?.libraryId, pickup?.shelf.library.id]}
          viewpoint={viewpoint}
          actionAt={shelfAction}
        />
      )}
      {reserving.dialog && <ConfirmDialog {...reserving.dialog} />}
    </>
  );
}

const styles = StyleSheet.create({
  sent: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.sm },
  sentWords: { flexGrow: 1, flexShrink: 1, flexBasis: 160 },
});
