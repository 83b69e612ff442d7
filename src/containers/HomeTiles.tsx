import { CommonActions } from '@react-navigation/native';
import type { ReactElement } from 'react';

import type { Feature } from '../../contract/rules/vocabulary';
import { TileGrid } from '../components/home/TileGrid';
import type { IconName } from '../components/Icon';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useOffers } from '../hooks/libraries/useOffers';
import { useMessages } from '../hooks/messages/useMessages';
import { t } from '../utils/app/language';
import type { PlainRouteName } from '../utils/app/routes';

const tiles = (): { screen: PlainRouteName; icon: IconName; label?: string; hint?: string; needs?: Feature }[] => [
  { screen: 'MyLibrary', icon: 'bookshelf' },
  { screen: 'Reservations', icon: 'book-clock-outline' },
  { screen: 'Messages', icon: 'email-outline' },
  { screen: 'History', icon: 'history', needs: 'history' },
  { screen: 'EResources', icon: 'tablet-cellphone' },
  { screen: 'Nearby', icon: 'map-marker-outline' },
  { screen: 'Regional', icon: 'map-search-outline', label: t('home.regionalTile') },
  { screen: 'Guide', icon: 'clock-outline', hint: t('home.guideHint') },
  { screen: 'Requests', icon: 'book-plus-outline', hint: t('home.requestsHint') },
];

export function HomeTiles(): ReactElement {
  const navigation = useAppNavigation();
  const unread = useMessages().data?.unread ?? 0;
  const offers = useOffers();
  const offered = tiles().filter(({ needs }) => !needs || offers(needs));
  return (
    <TileGrid
      tiles={offered.map(({ screen, icon, label, hint }) => {
        const title = t(`screens.${screen}`);
        const name = hint ? t('home.explained', { name: title, hint }) : title;
        const count = screen === 'Messages' ? unread : 0;
        return {
          icon,
          count,
          hint,
          label: label ?? title,
          accessibilityLabel: count > 0 ? t('home.unread', { name, count }) : name,
          onPress: () => navigation.dispatch(CommonActions.navigate(screen)),
        };
      })}
    />
  );
}
