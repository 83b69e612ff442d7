import type { ReactElement, ReactNode } from 'react';

import { Badge } from '../../components/Badge';
import { Button, type ButtonProps } from '../../components/Button';
import { ConfirmDialog } from '../../components/ConfirmDialog';
import { PickupCard } from '../../components/item/PickupCard';
import { ShelfRow } from '../../components/item/ShelfRow';
import { Section } from '../../components/Section';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import type { ItemView } from '../../hooks/item/useItem';
import { useOwnClaim } from '../../hooks/item/useOwnClaim';
import { useReserve } from '../../hooks/item/useReserve';
import { useLibraryLinks } from '../../hooks/libraries/useLibraryLinks';
import { useOffline } from '../../hooks/remote/useOffline';
import type { Pickup } from '../../utils/item/bestPickup';
import type { Shelf } from '../../utils/item/shelves';
import { itemStrings, reserveStrings as strings } from '../../utils/strings/item';
import { guideStrings } from '../../utils/strings/libraries';
import { NoCopies } from './NoCopies';
import { OwnClaimCard } from './OwnClaimCard';

/** Where to get a title: the best place first, then every library's copies. */
export function Holdings({ view }: { view: ItemView }): ReactElement {
  const { item, shelves, pickup, viewpoint } = view;
  const navigation = useAppNavigation();
  const links = useLibraryLinks();
  const offline = useOffline();
  const { member } = useSession();
  const claim = useOwnClaim(item.id);
  const reserving = useReserve(item, claim.reservation);

  const hasClaim = claim.loan !== undefined || claim.reservation !== undefined;

  const reserveButton = (shelf: Shelf, variant: ButtonProps['variant']): ReactNode => {
    if (hasClaim || claim.loading) return null;
    const { name } = shelf.library;
    const offer = member
      ? { label: strings.reserve, accessibilityLabel: strings.reserveAt(name), onPress: () => reserving.ask(shelf) }
      : {
          label: strings.signIn,
          accessibilityLabel: strings.signInAt(name),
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
    if (way === 'queue') return reserveButton(shelf, 'filled');
    return <Button icon="directions" label={guideStrings.directions} onPress={() => links.directions(shelf.library)} />;
  };
  const shelfAction = (shelf: Shelf): ReactNode => {
    if (claim.reservation?.libraryId === shelf.library.id) return <Badge tone="accent" label={strings.yours} />;
    if (shelf.reservationBlock === undefined) return reserveButton(shelf, member ? 'tonal' : 'text');
    const allOut = shelf.lendable > 0 && shelf.available === 0;
    return allOut && !hasClaim && callButton(shelf, 'outlined');
  };

  // A member who is still waiting may prefer a copy that is in elsewhere. No other advice adds to their own claim.
  const isIn = pickup?.way === 'today' || pickup?.way === 'later';
  const advise = !claim.loan && (!claim.reservation || (claim.reservation.state === 'waiting' && isIn));

  return (
    <>
      <OwnClaimCard claim={claim} now={viewpoint.now} />
      {pickup && advise && (
        <PickupCard pickup={pickup} viewpoint={viewpoint}>
          {pickupAction(pickup)}
        </PickupCard>
      )}
      {shelves.length === 0 ? (
        <NoCopies view={view} />
      ) : (
        <Section title={itemStrings.copiesHeading}>
          {shelves.map((shelf) => (
            <ShelfRow key={shelf.library.id} shelf={shelf} viewpoint={viewpoint} action={shelfAction(shelf)} />
          ))}
        </Section>
      )}
      {reserving.dialog && <ConfirmDialog {...reserving.dialog} />}
    </>
  );
}
