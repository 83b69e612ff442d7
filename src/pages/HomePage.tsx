import { useIsFocused } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { BandLinks } from '../components/home/BandLinks';
import { HomeBand } from '../components/home/HomeBand';
import { IconButton } from '../components/IconButton';
import { space, useColors } from '../components/theme';
import { useScrollFrame } from '../components/useScrollFrame';
import { HomeSearch } from '../containers/HomeSearch';
import { HomeShelf } from '../containers/HomeShelf';
import { HomeTiles } from '../containers/HomeTiles';
import { HomeToday } from '../containers/HomeToday';
import { LanguagePicker } from '../containers/LanguagePicker';
import { LatestNotices } from '../containers/LatestNotices';
import { UpcomingEvents } from '../containers/UpcomingEvents';
import { useSession } from '../hooks/account/useSession';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useCity } from '../hooks/libraries/useDirectory';
import { useRefreshAll } from '../hooks/remote/useRefreshAll';
import { t } from '../utils/app/language';

export function HomePage({ navigation }: PageProps<'Home'>): ReactElement {
  const cityName = useCity().data?.name;
  const { member } = useSession();
  const { contentContainerStyle: columnStyle, ...scrolling } = useScrollFrame(useRefreshAll());

  return (
    <>
      <BandUnderStatusBar />
      <ScrollView {...scrolling}>
        <HomeBand
          title={cityName ?? t('app.name')}
          greeting={member ? t('home.greeting', { name: member.name }) : t('home.guestGreeting')}
          actions={
            <>
              <LanguagePicker>
                {(open) => <IconButton icon="translate" tone="onBand" label={t('language.title')} onPress={open} />}
              </LanguagePicker>
              <IconButton
                icon="cog-outline"
                tone="onBand"
                label={t('screens.Settings')}
                onPress={() => navigation.navigate('Settings')}
              />
            </>
          }
        >
          {/* The key clears the typed text at sign-out. */}
          <HomeSearch key={member?.cardNo} />
          <BandLinks
            links={[
              { icon: 'book-search-outline', label: t('screens.Browse'), onPress: () => navigation.navigate('Browse') },
              {
                icon: 'bookmark-outline',
                label: t('screens.ForLater'),
                onPress: () => navigation.navigate('ForLater'),
              },
            ]}
          />
        </HomeBand>
        <View style={[columnStyle, styles.sections]}>
          <HomeToday />
          <HomeShelf />
          <HomeTiles />
          <LatestNotices />
          <UpcomingEvents />
        </View>
      </ScrollView>
    </>
  );
}

/** Stays put while Home scrolls, so the clock above it is always light on dark. */
function BandUnderStatusBar(): ReactElement {
  const style = { height: useSafeAreaInsets().top, backgroundColor: useColors().band };
  return <View style={style}>{useIsFocused() && <StatusBar style="light" />}</View>;
}

const styles = StyleSheet.create({
  sections: { gap: space.lg, paddingTop: space.lg },
});
