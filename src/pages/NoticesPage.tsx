import type { ReactElement } from 'react';

import { NoticeRow } from '../components/content/NoticeRow';
import { EmptyState } from '../components/EmptyState';
import { RemoteList } from '../components/RemoteList';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useNotices } from '../hooks/content/useContent';
import { t } from '../utils/app/language';

export function NoticesPage({ navigation }: PageProps<'Notices'>): ReactElement {
  return (
    <RemoteList
      remote={useNotices()}
      renderRow={(notice) => (
        <NoticeRow notice={notice} onPress={() => navigation.navigate('Notice', { id: notice.id })} />
      )}
      empty={<EmptyState icon="bullhorn-outline" title={t('notices.emptyTitle')} message={t('notices.emptyBody')} />}
    />
  );
}
