import type { ReactElement, ReactNode } from 'react';

import { Badge } from '../../components/Badge';
import { Button, type ButtonProps } from '../../components/Button';
import { Chips } from '../../components/Chips';
import { ConfirmDialog } from '../../components/ConfirmDialog';
import { PickupCard } from '../../components/item/PickupCard';
import { SendOffer } from '../../components/item/SendOffer';
import { ShelfList } from '../../components/item/ShelfList';
import { CopiesAsOf } from '../../components/search/CopiesAsOf';
import { Text } from '../../components/Text';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useClaims } from '../../hooks/item/useClaims';
import type { ItemView } from '../../hooks/item/useItem';
import { useReserve } from '../../hooks/item/useReserve';
import { useLibraryLinks } from '../../hooks/libraries/useLibraryLinks';
import { useOffline } from '../../hooks/remote/useOffline';
import { joinSentences } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';
import type { Pickup } from '../../utils/item/bestPickup';
import type { Shelf } from '../../utils/item/shelves';
import { CallNote } from '../CallNote';
import { ClaimCards } from './ClaimCards';
import { NoCopies } from './NoCopies';

/** Where to get a title: the best place first, then `children`, then every library's copies. */
export function Holdings({ view, children }: { view: ItemView; children: ReactNode }): ReactElement {
  const { item, shelves, pickup, pickupLibraries, viewpoint } = view;
  const navigation = useAppNavigation();
  const links = useLibraryLinks();
  const offline = useOffline();
  const { member } = useSession();
  const claims = useClaims(item.id);
  const reserving = useReserve(view, claims);

  const { allHaveIt, problem } = claims;
  const mayReserve = !allHaveIt && !problem && !claims.loading;
  const isOnShelf = pickup?.way === 'today' || pickup?.way === 'later';
  const homeId = claims.freeCards[0]?.member.homeLibraryId;
  const homeName = pickupLibraries?.find(({ id }) => id === homeId)?.name;
  const reservedAt = claims.reservations.map(({ libraryId }) => libraryId);

  /** Without a shelf, the button reserves any copy of the title. */
  const reserveButton = (variant: ButtonProps['variant'], shelf?: Shelf): ReactNode => {
    const name = shelf?.library.name;
    const offer = member
      ? {
          label: t('reserve.reserve'),
          accessibilityLabel: name
            ? t('reserve.reserveAt', { library: name })
            : t('reserve.reserveTitle', { title: item.title }),
          onPress: () => reserving.ask(shelf),
        }
      : {
          label: t('reserve.signIn'),
          accessibilityLabel: name && t('reserve.signInAt', { library: name }),
          onPress: () => navigation.navigate('SignIn'),
        };
    return mayReserve && <Button variant={variant} disabled={offline} {...offer} />;
  };
  const callButton = ({ library: { phone } }: Shelf, variant: ButtonProps['variant']): ReactNode =>
    phone !== undefined && (
      <Button variant={variant} icon="phone" label={t('guide.call', { phone })} onPress={() => links.call(phone)} />
    );

  const pickupAction = ({ way, shelf }: Pickup): ReactNode => {
    if (way === 'ownDesk') return callButton(shelf, 'filled');
    if (way === 'queue') return reserveButton('filled', shelf);
    if (way === 'wholeTitle') return reserveButton('filled');
    return <Button icon="directions" label={t('guide.directions')} onPress={() => links.directions(shelf.library)} />;
  };
  const shelfAction = (shelf: Shelf): ReactNode => {
    // With transfers, a reservation is for any copy, so no library's row is marked.
    const isYours = allHaveIt && !pickupLibraries && reservedAt.includes(shelf.library.id);
    if (isYours) return <Badge tone="accent" label={t('reserve.yours')} />;
    if (shelf.reserving) return reserveButton(member ? 'tonal' : 'text', shelf);
    return shelf.lendable > 0 && shelf.available === 0 && !allHaveIt && callButton(shelf, 'outlined');
  };

  // If every card has the title already, only a member who is still queueing is told about a copy on the shelf.
  const showPickupCard = allHaveIt
    ? isOnShelf && claims.reservations.some(({ state, inTransit }) => state === 'waiting' && !inTransit)
    : !(problem && pickup?.way === 'wholeTitle');

  /** How to reserve, or why it is not possible, when the pickup card does not say so. */
  const reservingNote = (): ReactNode => {
    const lendingIds = shelves
      .filter(({ lendable, library }) => lendable > 0 && !library.ownCatalogue)
      .map(({ library }) => library.id);
    if (lendingIds.length === 0) return null;
    if (problem) return <CallNote tone="soon" message={joinSentences(problem.headline, problem.reason)} />;
    if (!pickupLibraries || !mayReserve) return null;
    if (pickupLibraries.length === 0) {
      const cardHasPhone = !isOnShelf && pickup?.shelf.library.phone !== undefined;
      return !cardHasPhone && <CallNote message={t('reserve.askInstead')} libraryIds={lendingIds} />;
    }
    if (!isOnShelf) return null;
    const isOnShelfAtHome =
      !homeName && shelves.some(({ library, available }) => library.id === homeId && available > 0);
    if (!isOnShelfAtHome) return <SendOffer homeName={homeName}>{reserveButton('tonal')}</SendOffer>;
    return (
      <Button
        variant="text"
        icon="truck-outline"
        label={t('reserve.sendElsewhere')}
        onPress={() => reserving.ask()}
        disabled={offline}
      />
    );
  };

  return (
    <>
      <ClaimCards claims={claims} now={viewpoint.now} />
      <CopiesAsOf instant={item.copiesAsOf} />
      {pickup && showPickupCard && (
        <PickupCard pickup={pickup} viewpoint={viewpoint} homeName={homeName}>
          {pickupAction(pickup)}
        </PickupCard>
      )}
      {reservingNote()}
      {shelves.length === 0 && <NoCopies view={view} />}
      {children}
      {shelves.length > 0 && (
        <ShelfList
          shelves={shelves}
          alwaysShownIds={[member?.homeLibraryId, ...reservedAt, pickup?.shelf.library.id]}
          viewpoint={viewpoint}
          actionAt={shelfAction}
        />
      )}
      {reserving.dialog && (
        <ConfirmDialog {...reserving.dialog}>
          {reserving.cardChoice && <Chips label={t('cards.whose')} {...reserving.cardChoice} />}
          {reserving.note && (
            <Text variant="secondary" tone="quiet">
              {reserving.note}
            </Text>
          )}
        </ConfirmDialog>
      )}
    </>
  );
}
