import type { ReactElement } from 'react';

import type { Feature } from '../../contract/rules/vocabulary';
import { TileGrid } from '../components/home/TileGrid';
import type { IconName } from '../components/Icon';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useOffers } from '../hooks/libraries/useOffers';
import { useMessages } from '../hooks/messages/useMessages';
import type { PlainRouteName } from '../utils/app/routes';
import { homeStrings as strings } from '../utils/strings/home';
import { screenTitles } from '../utils/strings/screens';

const TILES: { screen: PlainRouteName; icon: IconName; label?: string; needs?: Feature }[] = [
  { screen: 'MyLibrary', icon: 'bookshelf' },
  { screen: 'Reservations', icon: 'bookmark-outline' },
  { screen: 'Messages', icon: 'email-outline' },
  { screen: 'History', icon: 'history', needs: 'history' },
  { screen: 'Requests', icon: 'book-plus-outline' },
  { screen: 'EResources', icon: 'tablet-cellphone' },
  { screen: 'Nearby', icon: 'map-marker-outline' },
  { screen: 'Regional', icon: 'map-search-outline', label: strings.regionalTile },
  { screen: 'Guide', icon: 'clock-outline' },
];

export function HomeTiles(): ReactElement {
  const navigation = useAppNavigation();
  const unread = useMessages().data?.unread ?? 0;
  const offers = useOffers();
  const offered = TILES.filter(({ needs }) => !needs || offers(needs));
  return (
    <TileGrid
      tiles={offered.map(({ screen, icon, label }) => {
        const name = screenTitles[screen];
        const count = screen === 'Messages' ? unread : 0;
        return {
          icon,
          count,
          label: label ?? name,
          accessibilityLabel: count > 0 ? strings.unread(name, count) : name,
          onPress: () => navigation.navigate(screen),
        };
      })}
    />
  );
}
