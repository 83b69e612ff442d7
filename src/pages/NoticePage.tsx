import type { ReactElement } from 'react';

import { Article } from '../components/Article';
import { NoticeDate } from '../components/content/NoticeRow';
import { RemoteView } from '../components/RemoteView';
import { Screen } from '../components/Screen';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useNotice } from '../hooks/content/useContent';

export function NoticePage({ route }: PageProps<'Notice'>): ReactElement {
  const remote = useNotice(route.params.id);
  return (
    <Screen onRefresh={remote.refresh}>
      <RemoteView remote={remote} skeleton={{ rows: 3 }}>
        {(notice) => (
          <Article title={notice.title} body={notice.body}>
            <NoticeDate notice={notice} />
          </Article>
        )}
      </RemoteView>
    </Screen>
  );
}
