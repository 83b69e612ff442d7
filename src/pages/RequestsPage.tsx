import { type ReactElement, useRef } from 'react';
import { type FlatList, StyleSheet, View } from 'react-native';

import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { OfflineNote } from '../components/OfflineNote';
import { RemoteList } from '../components/RemoteList';
import { Section } from '../components/Section';
import { Text } from '../components/Text';
import { space } from '../components/theme';
import { CardChooser } from '../containers/account/CardChooser';
import { MemberGate } from '../containers/MemberGate';
import { RequestForm } from '../containers/requests/RequestForm';
import { RequestRow } from '../containers/requests/RequestRow';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useLibrariesById } from '../hooks/libraries/useDirectory';
import { type OwnRequest, useRequests } from '../hooks/requests/useRequests';
import { t } from '../utils/app/language';

export function RequestsPage({ route }: PageProps<'Requests'>): ReactElement {
  const requests = useRequests();
  const libraries = useLibrariesById();
  const count = requests.data?.items.length ?? 0;

  // The form fills a phone's screen, and the list lies beneath it.
  const list = useRef<FlatList<OwnRequest>>(null);
  const formHeight = useRef(0);
  const showList = (): void => list.current?.scrollToOffset({ offset: formHeight.current });

  return (
    <MemberGate>
      <RemoteList
        ref={list}
        remote={requests}
        skeleton={{ rows: 2 }}
        header={
          <>
            <View onLayout={({ nativeEvent }) => (formHeight.current = nativeEvent.layout.height)} style={styles.form}>
              <CardChooser />
              {requests.offline && <OfflineNote message={t('requests.offline')} />}
              <Text tone="quiet">{t('requests.intro')}</Text>
              {count > 0 && (
                <Button
                  variant="tonal"
                  icon="arrow-down"
                  label={t('requests.seeYours', { count })}
                  onPress={showList}
                />
              )}
              <RequestForm prefill={route.params} onSent={showList} />
            </View>
            <Section title={t('requests.yours')} />
          </>
        }
        renderRow={(request) => <RequestRow request={request} libraryName={libraries.get(request.libraryId)?.name} />}
        empty={
          <EmptyState icon="book-plus-outline" title={t('requests.emptyTitle')} message={t('requests.emptyBody')} />
        }
      />
    </MemberGate>
  );
}

const styles = StyleSheet.create({ form: { gap: space.md } });
