import { CommonActions } from '@react-navigation/native';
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

const TILES: { screen: PlainRouteName; icon: IconName; label?: string; hint?: string; needs?: Feature }[] = [
  { screen: 'MyLibrary', icon: 'bookshelf' },
  { screen: 'Reservations', icon: 'book-clock-outline' },
  { screen: 'Messages', icon: 'email-outline' },
  { screen: 'History', icon: 'history', needs: 'history' },
  { screen: 'EResources', icon: 'tablet-cellphone' },
  { screen: 'Nearby', icon: 'map-marker-outline' },
  { screen: 'Regional', icon: 'map-search-outline', label: strings.regionalTile },
  { screen: 'Guide', icon: 'clock-outline', hint: strings.guideHint },
  { screen: 'Requests', icon: 'book-plus-outline', hint: strings.requestsHint },
];

export function HomeTiles(): ReactElement {
  const navigation = useAppNavigation();
  const unread = useMessages().data?.unread ?? 0;
  const offers = useOffers();
  const offered = TILES.filter(({ needs }) => !needs || offers(needs));
  return (
    <TileGrid
      tiles={offered.map(({ screen, icon, label, hint }) => {
        const title = screenTitles[screen];
        const name = hint ? strings.explained(title, hint) : title;
        const count = screen === 'Messages' ? unread : 0;
        return {
          icon,
          count,
          hint,
          label: label ?? title,
          accessibilityLabel: count > 0 ? strings.unread(name, count) : name,
          onPress: () => navigation.dispatch(CommonActions.navigate(screen)),
        };
      })}
    />
  );
}
