import type { ReactElement } from 'react';

import { NoticeRow } from '../components/content/NoticeRow';
import { RemoteView } from '../components/RemoteView';
import { Section } from '../components/Section';
import { Text } from '../components/Text';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useNotices } from '../hooks/content/useContent';
import { t } from '../utils/app/language';

export function LatestNotices(): ReactElement {
  const navigation = useAppNavigation();
  const notices = useNotices();
  return (
    <Section
      title={t('notices.latest')}
      action={{ label: t('notices.all'), onPress: () => navigation.navigate('Notices') }}
    >
      <RemoteView remote={notices} compact skeleton={{ rows: 3 }}>
        {({ latest }) =>
          latest.length === 0 ? (
            <Text tone="quiet">{t('notices.emptyBody')}</Text>
          ) : (
            latest.map((notice) => (
              <NoticeRow
                key={notice.id}
                notice={notice}
                onPress={() => navigation.navigate('Notice', { id: notice.id })}
              />
            ))
          )
        }
      </RemoteView>
    </Section>
  );
}
