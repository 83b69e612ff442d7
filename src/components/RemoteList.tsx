import type { ReactElement, ReactNode, Ref } from 'react';
import { FlatList, type FlatListProps, StyleSheet, View } from 'react-native';

import { rowKey } from '../utils/account/cards';
import { t } from '../utils/app/language';
import type { MorePages, Remote } from '../utils/remote/remote';
import { Banner } from './Banner';
import { Button } from './Button';
import { RemoteStatus, type RemoteStatusProps } from './RemoteStatus';
import { space } from './theme';
import { useScrollFrame } from './useScrollFrame';

const IN_VIEW = { itemVisiblePercentThreshold: 10, minimumViewTime: 200 };

interface RemoteListProps<Item> extends Omit<RemoteStatusProps, 'compact'> {
  remote: Remote<{ items: readonly Item[] }> & { more?: MorePages };
  renderRow: (item: Item, index: number) => ReactElement;
  /** Shown when there are no rows. It says what to do next. */
  empty: ReactElement;
  /** Scrolls with the rows, and shows in every state. */
  header?: ReactNode;
  /** Comes after the status banner and before the rows. */
  summary?: ReactNode;
  footer?: ReactNode;
  ref?: Ref<FlatList<Item>>;
  /** Told which rows are on screen, as others are drawn too, ahead of the scroll. It must stay the same function. */
  onRowsInView?: FlatListProps<Item>['onViewableItemsChanged'];
}

/** A whole screen's scrolling list of remote rows, paged or not, in each of its states. Use it in place of `Screen`. */
export function RemoteList<Item extends { id: string }>(props: RemoteListProps<Item>): ReactElement {
  const { renderRow, empty, header, summary, footer, onRowsInView, ref, ...status } = props;
  const { data, more, refresh } = status.remote;
  const isWhole = more === undefined || more.status === 'none';
  const frame = useScrollFrame(refresh);

  return (
    <FlatList
      {...frame}
      ref={ref}
      tabIndex={0}
      data={data?.items}
      keyExtractor={rowKey}
      renderItem={({ item, index }) => renderRow(item, index)}
      initialNumToRender={6}
      maxToRenderPerBatch={4}
      // Android's default takes the focus from a text field in the header.
      removeClippedSubviews={false}
      windowSize={7}
      viewabilityConfig={IN_VIEW}
      onViewableItemsChanged={onRowsInView}
      onEndReachedThreshold={1.5}
      onEndReached={more?.status === 'available' ? more.load : undefined}
      ListHeaderComponent={
        <>
          {header}
          <RemoteStatus {...status} />
          {summary}
        </>
      }
      ListEmptyComponent={data && isWhole ? empty : undefined}
      ListFooterComponent={
        <View style={styles.footer}>
          {more && <NextPage {...more} />}
          {footer}
        </View>
      }
    />
  );
}

function NextPage({ status, load }: MorePages): ReactElement | null {
  if (status === 'none') return null;
  if (status === 'cutShort') return <Banner message={t('lists.cutShort')} />;
  if (status === 'failed') {
    return <Banner message={t('common.loadMoreFailed')} action={{ label: t('common.retry'), onPress: load }} />;
  }
  return <Button variant="text" label={t('common.loadMore')} onPress={load} busy={status === 'loading'} />;
}

const styles = StyleSheet.create({ footer: { gap: space.lg, paddingTop: space.lg } });
