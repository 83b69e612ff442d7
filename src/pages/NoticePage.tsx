import type { ReactElement } from 'react';

import { Article } from '../components/Article';
import { NoticeDate } from '../components/content/NoticeRow';
import { RemoteView } from '../components/RemoteView';
import { Screen } from '../components/Screen';
import { NotFound } from '../containers/NotFound';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useNotice } from '../hooks/content/useContent';
import { useOpenLink } from '../hooks/content/useOpenLink';
import { isMissing } from '../utils/remote/remote';

export function NoticePage({ route }: PageProps<'Notice'>): ReactElement {
  const remote = useNotice(route.params.id);
  const openLink = useOpenLink();
  if (isMissing(remote)) return <NotFound />;

  return (
    <Screen onRefresh={remote.refresh}>
      <RemoteView remote={remote} skeleton={{ rows: 3 }}>
        {(notice) => (
          <Article title={notice.title} body={notice.body} onOpenLink={openLink}>
            <NoticeDate notice={notice} />
          </Article>
        )}
      </RemoteView>
    </Screen>
  );
}
