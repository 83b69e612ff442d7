import type { ReactElement } from 'react';

import { About } from '../../components/item/About';
import { Details } from '../../components/item/Details';
import { OtherEditions } from '../../components/item/OtherEditions';
import { ResultRow } from '../../components/search/ResultRow';
import { Section } from '../../components/Section';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useOpenLink } from '../../hooks/content/useOpenLink';
import type { ItemView } from '../../hooks/item/useItem';
import { t } from '../../utils/app/language';
import { isOnlyOnline } from '../../utils/item/online';
import { Holdings } from './Holdings';
import { ReadOnline } from './ReadOnline';

/** All beneath a title's heading: how to get it, what it is about, the titles that it leads to, and its details. */
export function ItemSections({ view }: { view: ItemView }): ReactElement {
  const navigation = useAppNavigation();
  const openLink = useOpenLink();
  const { item } = view;
  const { nextInSeries, otherEditions = [] } = item;
  // `navigate` would put the other title in this one's place, and Back would skip this one.
  const openTitle = (id: string): void => navigation.push('ItemDetail', { id });
  const about = <About item={item} onOpenSubject={(subject) => navigation.navigate('Browse', { subject })} />;

  return (
    <>
      {isOnlyOnline(item) ? (
        <>
          <ReadOnline view={view} />
          {about}
        </>
      ) : (
        <Holdings view={view}>{about}</Holdings>
      )}
      {nextInSeries && (
        <Section title={t('about.nextInSeries')}>
          <ResultRow row={nextInSeries} onOpen={openTitle} />
        </Section>
      )}
      {otherEditions.length > 0 && (
        <OtherEditions editions={otherEditions} language={item.language} onOpen={openTitle} />
      )}
      <Details item={item} onOpenName={(author) => navigation.navigate('Browse', { author })} onOpenLink={openLink} />
    </>
  );
}
