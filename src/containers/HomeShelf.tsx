import type { ReactElement } from 'react';

import { CoverShelf, CoverShelfSkeleton } from '../components/home/CoverShelf';
import { LibraryLine } from '../components/home/LibraryLine';
import { RemoteView } from '../components/RemoteView';
import { CopiesAsOf } from '../components/search/CopiesAsOf';
import { Section } from '../components/Section';
import { Text } from '../components/Text';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useNow } from '../hooks/app/useNow';
import { useNewTitles } from '../hooks/home/useNewTitles';
import { useCityLibraries } from '../hooks/libraries/useCityLibraries';
import { t } from '../utils/app/language';
import { describeHoursToday } from '../utils/home/hoursToday';
import { newTitlesAddress } from '../utils/home/newTitles';

/** What is new and in at the member's library, and that library's hours today. */
export function HomeShelf(): ReactElement {
  const navigation = useAppNavigation();
  const now = useNow();
  const { libraryId, titles } = useNewTitles();
  const directory = useCityLibraries().data;
  const library = directory?.items.find(({ id }) => id === libraryId);
  const seeAll = {
    label: t('homeShelf.seeAll'),
    accessibilityLabel: t('homeShelf.seeAllName'),
    onPress: () => navigation.navigate('Browse', newTitlesAddress(libraryId)),
  };

  return (
    <Section title={t('homeShelf.heading')} action={titles.data?.items.length === 0 ? undefined : seeAll}>
      {directory && library && (
        <LibraryLine
          name={library.name}
          hours={describeHoursToday(library, directory.city.timeZone, now)}
          onPress={() => navigation.navigate('GuideDetail', { id: library.id })}
        />
      )}
      {titles.status === 'loading' ? (
        <CoverShelfSkeleton />
      ) : (
        <RemoteView remote={titles} compact>
          {({ items, copiesAsOf }) =>
            items.length === 0 ? (
              <Text tone="quiet">{t('homeShelf.empty')}</Text>
            ) : (
              <>
                <CoverShelf key={libraryId} rows={items} onOpen={(id) => navigation.navigate('ItemDetail', { id })} />
                <CopiesAsOf instant={copiesAsOf} />
              </>
            )
          }
        </RemoteView>
      )}
    </Section>
  );
}
